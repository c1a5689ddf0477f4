import { useState } from 'react';
import { counted } from '@/components/pieces/wording';
import { attempt } from '@/components/shared/toasts';
import { Dialog } from '@/components/ui/dialog';
import { Notice } from '@/components/ui/notice';
import { Switch } from '@/components/ui/switch';
import { Text } from '@/components/ui/text';
import { signOut } from '@/lib/sync/session';
import { useRecords } from '@/stores/library-store';
import { useStanding, useSyncStatus } from '@/stores/sync-store';

export function SignOutDialog({ onClose }: { onClose: () => void }) {
  const [takesOwnOff, setTakesOwnOff] = useState(false);
  const { waitingCount } = useStanding();
  const isOnline = useSyncStatus(({ reach }) => reach === 'online');
  const own = useRecords('piece').filter(({ me }) => me.permission === 'owner');
  const sharedCount = own.filter(({ isShared }) => isShared).length;
  const privateCount = own.length - sharedCount;
  return (
    <Dialog
      title="Sign out?"
      description="Pieces shared with you leave this device until you sign in again."
      action={{
        label: 'Sign out',
        onPress: () => void attempt(signOut({ takesOwnOff }), 'Signing out did not finish'),
      }}
      onClose={onClose}
    >
      {sharedCount > 0 && (
        <>
          <Switch label="Take my shared pieces off too" isOn={takesOwnOff} onChange={setTakesOwnOff} />
          <Text variant="muted">
            {takesOwnOff
              ? 'They stay on the server, and come back when you sign in.'
              : 'They stay on this device, hidden until you sign in.'}
          </Text>
        </>
      )}
      {waitingCount > 0 && (
        <Text>
          This device keeps {counted(waitingCount, 'unsent change')}, hidden, for your next sign-in here.
        </Text>
      )}
      {privateCount > 0 && (
        <Text>
          Anyone at this device can still open the {counted(privateCount, 'piece')} that you have not shared.
        </Text>
      )}
      {sharedCount > 0 && !isOnline && (
        <Notice
          tone="warning"
          title="The server cannot be reached"
          detail="You need it to sign in again, and to see your shared pieces."
        />
      )}
    </Dialog>
  );
}

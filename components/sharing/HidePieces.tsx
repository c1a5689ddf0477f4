import EyeOff from 'lucide-react-native/icons/eye-off';
import { useState } from 'react';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { signOut } from '@/lib/sync/session';
import { useRecords } from '@/stores/library-store';

/** For someone whose session has ended, and who hands the device on without signing in again. */
export function HidePieces() {
  const [isAsking, setIsAsking] = useState(false);
  const name = useRecords('link')[0]?.account.name;
  if (!name) return null;
  return (
    <>
      <Button variant="row" icon={EyeOff} label="Hide shared pieces" onPress={() => setIsAsking(true)} />
      {isAsking && (
        <Dialog
          title={`Hide ${name}’s shared pieces?`}
          description={`They stay on this device with any unsent changes. Nobody sees them until ${name} signs in here again, which needs the server.`}
          action={{ label: 'Hide', onPress: () => void attempt(signOut(), 'Not hidden') }}
          onClose={() => setIsAsking(false)}
        />
      )}
    </>
  );
}

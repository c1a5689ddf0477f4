import { counted } from '@/components/pieces/wording';
import { showToast } from '@/components/shared/toasts';
import { Dialog } from '@/components/ui/dialog';
import { Text } from '@/components/ui/text';
import { accountFacts, signOutOtherDevices } from '@/lib/sync/account';
import { ChangeProblem } from './ChangeProblem';
import { useRequest } from './use-request';
import { useServerAnswer } from './use-server-answer';

export function SignOutOthers({ onClose }: { onClose: () => void }) {
  const [facts] = useServerAnswer(accountFacts);
  const request = useRequest();

  async function confirm() {
    await signOutOtherDevices();
    showToast('success', 'Only this device is signed in');
    onClose();
  }

  return (
    <Dialog
      title="Sign other devices out?"
      description="They stop syncing at once, and need your password to go on. What they already hold stays on them."
      action={{ label: 'Sign them out', disabled: request.isBusy, onPress: () => request.run(confirm) }}
      onClose={onClose}
    >
      {facts && (
        <Text>
          You are signed in on{' '}
          {facts.otherSessions ? counted(facts.otherSessions, 'other device') : 'no other device'}.
        </Text>
      )}
      <ChangeProblem title="Not signed out" request={request} />
    </Dialog>
  );
}

import { showToast } from '@/components/shared/toasts';
import { useCheckedText } from '@/components/shared/use-checked-text';
import { Dialog } from '@/components/ui/dialog';
import { changePassword } from '@/lib/sync/account';
import { passwordChangeSchema } from '@/types/api/accounts';
import { ChangeProblem } from './ChangeProblem';
import { PasswordField } from './PasswordField';
import { useRequest } from './use-request';

export function ChangePassword({ onClose }: { onClose: () => void }) {
  const currentText = useCheckedText(passwordChangeSchema.shape.password);
  const newText = useCheckedText(passwordChangeSchema.shape.newPassword);
  const request = useRequest();

  function save() {
    const [password, newPassword] = [currentText.check(), newText.check()];
    if (!password || !newPassword) return;
    request.run(async () => {
      await changePassword({ password, newPassword });
      showToast('success', 'Password changed');
      onClose();
    });
  }

  return (
    <Dialog
      title="Change password"
      description="This signs your other devices out."
      action={{ label: 'Save', disabled: request.isBusy, onPress: save }}
      onClose={onClose}
    >
      <PasswordField
        autoFocus
        label="Current password"
        hint="If you have forgotten it, whoever runs the server can reset it."
        autoComplete="current-password"
        {...currentText.field}
      />
      <PasswordField
        label="New password"
        hint="At least 8 characters."
        autoComplete="new-password"
        onSubmitEditing={save}
        {...newText.field}
      />
      <ChangeProblem title="Not changed" request={request} />
    </Dialog>
  );
}

import { useState } from 'react';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';

export function ForgottenPassword() {
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Button variant="ghost" label="Forgot your password?" onPress={() => setIsOpen(true)} />
      {isOpen && (
        <Dialog
          title="Ask for a new password"
          description="Whoever runs the server can give you one, with its reset-password command. Sign in with that under the same name, then choose your own in Settings. Your pieces and unsent changes are kept."
          closeLabel="Close"
          onClose={() => setIsOpen(false)}
        />
      )}
    </>
  );
}

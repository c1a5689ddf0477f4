import { router } from 'expo-router';
import MailOpen from 'lucide-react-native/icons/mail-open';
import { useState } from 'react';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { Field } from '@/components/ui/field';
import { parseInvitation, routeOf } from '@/lib/sync/invitation-link';
import { useParsedText } from './use-parsed-text';
import { VERBATIM } from './verbatim';

function PasteDialog({ onClose }: { onClose: () => void }) {
  const linkText = useParsedText(parseInvitation);

  function open() {
    const link = linkText.check();
    if (!link) return;
    onClose();
    router.push(routeOf(link));
  }

  return (
    <Dialog title="Paste an invitation" action={{ label: 'Open', onPress: open }} onClose={onClose}>
      <Field
        autoFocus
        label="Invitation link"
        inputMode="url"
        onSubmitEditing={open}
        {...VERBATIM}
        {...linkText.field}
      />
    </Dialog>
  );
}

export function PasteInvitation() {
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Button variant="row" icon={MailOpen} label="Paste an invitation" onPress={() => setIsOpen(true)} />
      {isOpen && <PasteDialog onClose={() => setIsOpen(false)} />}
    </>
  );
}

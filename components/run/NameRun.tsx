import Pencil from 'lucide-react-native/icons/pencil';
import { useState } from 'react';
import { attempt } from '@/components/shared/toasts';
import { useCheckedText } from '@/components/shared/use-checked-text';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { Field } from '@/components/ui/field';
import { nameRun } from '@/stores/run-actions';
import { runNameSchema, type Run } from '@/types/run';

function NameDialog({ run, onClose }: { run: Run; onClose: () => void }) {
  const nameText = useCheckedText(runNameSchema, run.name);

  async function save() {
    const name = nameText.check();
    if (name !== undefined && (await attempt(nameRun(run, name)))) onClose();
  }

  return (
    <Dialog title="Name this run" action={{ label: 'Save', onPress: () => void save() }} onClose={onClose}>
      <Field
        autoFocus
        label="Name"
        placeholder="Regionals"
        hint="Without a name it goes by its date."
        autoCapitalize="words"
        onSubmitEditing={() => void save()}
        {...nameText.field}
      />
    </Dialog>
  );
}

export function NameRun({ run }: { run: Run }) {
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Button
        variant="ghost"
        isIconOnly
        icon={Pencil}
        label="Name this run"
        onPress={() => setIsOpen(true)}
      />
      {isOpen && <NameDialog run={run} onClose={() => setIsOpen(false)} />}
    </>
  );
}

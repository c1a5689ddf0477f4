import Ellipsis from 'lucide-react-native/icons/ellipsis-vertical';
import Pencil from 'lucide-react-native/icons/pencil';
import Trash from 'lucide-react-native/icons/trash';
import { useState } from 'react';
import { Pressable } from 'react-native';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { Icon } from '@/components/ui/icon';
import { mayChangeCorrection, mayDeleteCorrection } from '@/lib/rules/permissions';
import { deleteCorrection } from '@/stores/correction-actions';
import type { Located } from '@/stores/corrections';
import type { Member } from '@/types/people';

interface CorrectionMenuProps {
  located: Located;
  me: Member;
  onEdit: () => void;
}

/** Edit and Delete, for those who may. */
export function CorrectionMenu({ located: { correction, label }, me, onEdit }: CorrectionMenuProps) {
  const [shown, setShown] = useState<'menu' | 'deleting'>();
  const close = () => setShown(undefined);
  if (!mayDeleteCorrection(me, correction)) return null;
  return (
    <>
      <Pressable
        role="button"
        aria-label={`Options for “${correction.text}”`}
        onPress={() => setShown('menu')}
        className="w-11 items-center justify-center active:bg-muted"
      >
        <Icon as={Ellipsis} color="muted-foreground" />
      </Pressable>
      {shown === 'menu' && (
        <Dialog
          title={`Correction at ${label}`}
          description={correction.text}
          closeLabel="Close"
          onClose={close}
        >
          {mayChangeCorrection(me, correction) && (
            <Button
              variant="outline"
              icon={Pencil}
              label="Edit"
              onPress={() => {
                close();
                onEdit();
              }}
            />
          )}
          <Button variant="outline" icon={Trash} label="Delete" onPress={() => setShown('deleting')} />
        </Dialog>
      )}
      {shown === 'deleting' && (
        <Dialog
          title={`Delete the correction at ${label}?`}
          description={correction.text}
          onClose={close}
          action={{
            variant: 'danger',
            label: 'Delete',
            onPress: () => void attempt(deleteCorrection(correction), 'Not deleted'),
          }}
        />
      )}
    </>
  );
}

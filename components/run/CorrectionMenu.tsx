import { router } from 'expo-router';
import Ellipsis from 'lucide-react-native/icons/ellipsis-vertical';
import Pencil from 'lucide-react-native/icons/pencil';
import Repeat from 'lucide-react-native/icons/repeat';
import Trash from 'lucide-react-native/icons/trash';
import { useState } from 'react';
import { Pressable } from 'react-native';
import { practiseRoute } from '@/components/practice/routes';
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

/** Practise this, and for those who may, Edit and Delete. */
export function CorrectionMenu({
  located: { correction, label, songTimeMs },
  me,
  onEdit,
}: CorrectionMenuProps) {
  const [shown, setShown] = useState<'menu' | 'deleting'>();
  const close = () => setShown(undefined);
  const mayDelete = mayDeleteCorrection(me, correction);
  if (!mayDelete && songTimeMs === undefined) return null;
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
          {songTimeMs !== undefined && (
            <Button
              icon={Repeat}
              label="Practise this"
              onPress={() => {
                close();
                router.navigate(practiseRoute(correction));
              }}
            />
          )}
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
          {mayDelete && (
            <Button variant="outline" icon={Trash} label="Delete" onPress={() => setShown('deleting')} />
          )}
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

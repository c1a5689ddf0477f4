import Pointer from 'lucide-react-native/icons/pointer';
import Merge from 'lucide-react-native/icons/merge';
import { useState } from 'react';
import { useCheckedText } from '@/components/shared/use-checked-text';
import { showToast } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { Field } from '@/components/ui/field';
import { freeNameSchema, mergeWithNext, renamePart } from '@/lib/counts/edit-map';
import { messageOf } from '@/lib/rules/errors';
import type { SongMap } from '@/types/song-map';
import type { EditMap, MapEdit } from './map-editing';
import { TempoLevel } from './TempoLevel';

interface PartDialogProps {
  map: SongMap;
  partIndex: number;
  keepsNames: boolean;
  editMap: EditMap;
  onTapAlong: () => void;
  onClose: () => void;
}

/** A typed name and a new tempo wait for Save, or for a merge or Tap along, which save them too. */
export function PartDialog({ map, partIndex, keepsNames, editMap, onTapAlong, onClose }: PartDialogProps) {
  const { label } = map.parts[partIndex]!;
  const nameText = useCheckedText(freeNameSchema(map, partIndex), label);
  const [draft, setDraft] = useState<{ shown: SongMap; edits: MapEdit[] }>({ shown: map, edits: [] });
  const isChanged = nameText.field.value !== label || draft.edits.length > 0;

  function changeTempo(edit: MapEdit) {
    try {
      setDraft({ shown: edit(draft.shown), edits: [...draft.edits, edit] });
    } catch (error) {
      showToast('danger', 'Not changed', messageOf(error));
    }
  }

  async function finish(then: () => void, mergeFrom?: number) {
    const name = nameText.field.value === label ? label : nameText.check();
    if (name === undefined) return;
    const edits = [...draft.edits];
    if (mergeFrom !== undefined) edits.push((latest) => mergeWithNext(latest, mergeFrom, keepsNames));
    if (name !== label) edits.push((latest) => renamePart(latest, mergeFrom ?? partIndex, name));
    if (await editMap((latest) => edits.reduce((edited, edit) => edit(edited), latest))) then();
  }

  return (
    <Dialog
      title={`Part ${label}`}
      closeLabel={isChanged ? 'Cancel' : 'Close'}
      action={{ label: 'Save', onPress: () => void finish(onClose) }}
      onClose={onClose}
    >
      <Field
        label="Name"
        selectTextOnFocus
        onSubmitEditing={() => void finish(onClose)}
        {...nameText.field}
      />
      <TempoLevel map={draft.shown} partIndex={partIndex} onEdit={changeTempo} />
      <Button variant="outline" icon={Pointer} label="Tap along" onPress={() => void finish(onTapAlong)} />
      {[partIndex - 1, partIndex + 1].map(
        (other) =>
          map.parts[other] && (
            <Button
              key={other}
              variant="outline"
              icon={Merge}
              label={`Merge with part ${map.parts[other].label}`}
              onPress={() => void finish(onClose, Math.min(other, partIndex))}
            />
          ),
      )}
    </Dialog>
  );
}

import type { z } from 'zod';
import { Dialog } from '@/components/ui/dialog';
import { Field } from '@/components/ui/field';
import { finishDraft, typeDraft, useDraft } from '@/stores/draft-store';
import type { Draft } from '@/types/draft';
import { useDraftSaving } from './use-draft-saving';

interface DraftDialogProps {
  title: string;
  description?: string;
  label: string;
  saveLabel: string;
  /** What is shown until something is typed. */
  start: Draft;
  schema: z.ZodString;
  onSave: (draft: Draft) => Promise<void>;
  onClose: () => void;
}

/** Every key goes into a draft on this device, which only saving or discarding removes. */
export function DraftDialog(props: DraftDialogProps) {
  const { title, description, label, saveLabel, start, schema, onSave, onClose } = props;
  const typed = useDraft(start.pieceId, start.id);
  const draft = typed ?? start;
  const { save, isSaving, error } = useDraftSaving(schema, draft.text, () => onSave(draft).then(onClose));

  function close(): void {
    if (typed?.text === start.text) finishDraft(typed).catch(() => undefined);
    onClose();
  }

  return (
    <Dialog
      title={title}
      description={description}
      closeLabel="Close"
      onClose={close}
      action={{ label: saveLabel, disabled: isSaving, onPress: save }}
    >
      <Field
        autoFocus
        multiline
        label={label}
        value={draft.text}
        onChangeText={(text) => typeDraft({ ...start, text })}
        hint={`${draft.text.length} of ${schema.maxLength}`}
        error={error}
        className="max-h-36"
      />
    </Dialog>
  );
}

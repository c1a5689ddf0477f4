import Pencil from 'lucide-react-native/icons/pencil';
import { useState } from 'react';
import { View } from 'react-native';
import { NewBadge } from '@/components/shared/NewBadge';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Text } from '@/components/ui/text';
import { may } from '@/lib/rules/permissions';
import { useDraft } from '@/stores/draft-store';
import { useRecord } from '@/stores/library-store';
import { saveNote } from '@/stores/run-actions';
import { noteId, noteTextSchema } from '@/types/feedback';
import { ROLE_NAMES, roleSchema, type Role } from '@/types/people';
import { Author } from './Author';
import { DraftDialog } from './DraftDialog';
import { UnsavedDraft } from './UnsavedDraft';
import type { RunView } from './use-run-view';

function RoleNote({ view: { piece, run, newIds }, role }: { view: RunView; role: Role }) {
  const id = noteId({ runId: run.id, role });
  const note = useRecord('note', id, piece.id);
  const draft = useDraft(piece.id, id);
  const [isWriting, setIsWriting] = useState(false);
  const text = note?.text.trim() ?? '';
  const { userId } = piece.me;
  const otherName = text && note?.authorId !== userId ? note?.authorName || 'Someone' : undefined;
  const replacedText = note?.earlier?.find(({ authorId }) => authorId === userId)?.text;
  const write = may(piece.me, `write-${role}-note`) ? () => setIsWriting(true) : undefined;

  return (
    <View testID={`${role}-note`} className="-mt-px gap-1 border-t border-border p-3">
      <View className="flex-row flex-wrap items-center gap-x-3">
        <Author name={text && note?.authorName} role={role} />
        {newIds.includes(id) && <NewBadge />}
        {!text && !write && <Text variant="muted">No note yet.</Text>}
      </View>
      {text ? <Text selectable>{text}</Text> : null}
      {replacedText && (
        <View className="mt-1 gap-1 border-l-2 border-border pl-3">
          <Text variant="muted">Your note, which was replaced</Text>
          <Text selectable>{replacedText}</Text>
        </View>
      )}
      {draft && !isWriting && <UnsavedDraft draft={draft} noun="note" onContinue={write} />}
      {write && (!draft || isWriting) && (
        <Button
          variant="outline"
          icon={Pencil}
          label={otherName ? 'Replace with my note' : text ? 'Edit note' : 'Write note'}
          onPress={write}
          className="mt-1"
        />
      )}
      {isWriting && (
        <DraftDialog
          title={otherName ? `Replace ${otherName}’s note?` : 'Your note on this run'}
          description={
            otherName &&
            `A role has one note. Yours takes its place, and ${otherName} can still read their own.`
          }
          label={`${ROLE_NAMES[role]} note`}
          saveLabel={otherName ? 'Replace note' : 'Save note'}
          start={{
            id,
            pieceId: piece.id,
            runId: run.id,
            text: otherName || !text ? (replacedText ?? '') : text,
          }}
          schema={noteTextSchema}
          onSave={(typed) => saveNote(typed, role)}
          onClose={() => setIsWriting(false)}
        />
      )}
    </View>
  );
}

export function Notes({ view }: { view: RunView }) {
  return (
    <View className="gap-2">
      <Text role="heading" variant="heading">
        Notes
      </Text>
      <Card className="gap-0 overflow-hidden p-0">
        {roleSchema.options.map((role) => (
          <RoleNote key={role} view={view} role={role} />
        ))}
      </Card>
    </View>
  );
}

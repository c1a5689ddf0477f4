import { newId } from '@/lib/device/ids';
import { queueTidying } from '@/lib/import/jobs';
import { replaceSong } from '@/lib/import/replace-song';
import { Refusal } from '@/lib/rules/errors';
import { earlierTexts } from '@/lib/rules/notes';
import { may } from '@/lib/rules/permissions';
import { change, library, tableOf } from '@/lib/storage/library';
import { replaceMap } from '@/lib/storage/map-versions';
import type { Transaction } from '@/lib/storage/transaction';
import { correctionSchema, noteSchema } from '@/types/feedback';
import { draftSchema } from '@/types/draft';
import { runSchema } from '@/types/run';
import { songSchema } from '@/types/song';
import { revisionId } from '@/types/sync';
import type { Unsent } from '@/types/unsent';

/**
 * What keeps something "Not sent" from its piece now. With `note-taken` it can be sent, over another text.
 * `by-hand` is for what 0.1.0 kept, which is only the words or the file.
 */
export type Obstacle = 'piece-gone' | 'deleted' | 'run-missing' | 'not-allowed' | 'by-hand' | 'note-taken';

export const isOfSong = (source: Unsent['source']) => source?.kind === 'song' || source?.kind === 'map';

export function obstacleOf(
  { pieceId, runId, source }: Unsent,
  state = library.getState(),
): Obstacle | undefined {
  const me = tableOf('piece', pieceId, state)[pieceId]?.me;
  if (!me) return 'piece-gone';
  const parent = isOfSong(source) ? 'song' : 'run';
  if (tableOf('revision', pieceId, state)[revisionId(parent, runId)]?.isDeleted) return 'deleted';
  if (source?.kind === 'map' && !tableOf('song', pieceId, state)[runId]) return 'deleted';
  if (parent === 'song') return may(me, 'edit-song') ? undefined : 'not-allowed';
  const note = source?.kind === 'note' ? noteSchema.safeParse(source.record).data : undefined;
  if (!may(me, note ? `write-${note.role}-note` : 'edit-runs')) return 'not-allowed';
  if (source?.kind !== 'run' && !tableOf('run', pieceId, state)[runId]) return 'run-missing';
  if (!source) return 'by-hand';
  return note && tableOf('note', pieceId, state)[note.id]?.text.trim() ? 'note-taken' : undefined;
}

export const canSend = (obstacle: Obstacle | undefined) => !obstacle || obstacle === 'note-taken';

function putBack(
  records: Transaction,
  { kind, record }: NonNullable<Unsent['source']>,
  authorId: string,
): void {
  if (kind === 'song') replaceSong(records, songSchema.parse(record));
  if (kind === 'map') {
    const { id, map } = songSchema.parse(record);
    if (map) replaceMap(records, id, map);
  }
  if (kind === 'run') records.put(kind, { ...runSchema.parse(record), createdBy: authorId });
  if (kind === 'draft') {
    const draft = draftSchema.parse(record);
    const typedSince = records.find(kind, draft.id);
    records.put(kind, typedSince ? { ...typedSince, text: `${typedSince.text}\n${draft.text}` } : draft);
  }
  if (kind === 'note') {
    const note = noteSchema.parse(record);
    const earlier = earlierTexts(records.find(kind, note.id), authorId);
    records.put(kind, { ...note, authorId, earlier, updatedAt: new Date().toISOString() });
  }
  if (kind === 'correction') {
    const correction = correctionSchema.parse(record);
    const { id, text, drawing } = correction;
    const isIdSpent = records.find('revision', revisionId(kind, id))?.isDeleted;
    if (records.find(kind, id)) records.update(kind, id, { text, drawing });
    else records.put(kind, { ...correction, authorId, id: isIdSpent ? newId() : id });
  }
}

/** Puts it back into its piece, as if it had just been made. */
export const sendAgain = (item: Unsent) =>
  change(item.pieceId, (records) => {
    const piece = records.find('piece', item.pieceId);
    if (!records.find('unsent', item.id)) return;
    if (!piece || !item.source || !canSend(obstacleOf(item))) throw new Refusal('It can no longer be sent.');
    putBack(records, item.source, piece.me.userId);
    records.remove('unsent', item.id);
  });

export const discardUnsent = ({ id, pieceId, video }: Unsent) =>
  change(pieceId, (records) => {
    records.remove('unsent', id);
    if (video) queueTidying(records);
  });

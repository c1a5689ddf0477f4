import { runMoment } from '@/lib/rules/run-date';
import { change, tableOf } from '@/lib/storage/library';
import type { Edit, Transaction } from '@/lib/storage/transaction';
import type { Member } from '@/types/people';
import { revisionId } from '@/types/sync';
import type { Loss } from '@/types/unsent';

type Lost = Pick<Loss, 'kind' | 'name' | 'texts'> & { runId: string };

/** This person's notes and corrections that the transaction removes, but for those that stay as "Not sent". */
function removedTexts(records: Transaction, { userId }: Member) {
  const kept = new Set(records.list('unsent').map(({ runId, text }) => `${runId} ${text}`));
  return records.edits
    .flatMap(
      (edit) => ((edit.kind === 'note' || edit.kind === 'correction') && !edit.after && edit.before) || [],
    )
    .filter(
      ({ authorId, runId, text }) => authorId === userId && text.trim() && !kept.has(`${runId} ${text}`),
    );
}

/** Undefined where the removal is no concern of this person's. */
function lostIn(
  records: Transaction,
  edit: Edit,
  me: Member,
  mine: ReturnType<typeof removedTexts>,
): Lost | undefined {
  if (edit.after || !edit.before) return undefined;
  const { kind, id } = edit;
  const isOwner = me.permission === 'owner';
  if (kind === 'song') {
    const isTheirs = isOwner || edit.before.createdBy === me.userId;
    return isTheirs ? { kind, name: edit.before.name, runId: id, texts: [] } : undefined;
  }
  if (kind === 'run') {
    const texts = mine.filter(({ runId }) => runId === id).map(({ text }) => text);
    const isTheirs = isOwner || edit.before.createdBy === me.userId || texts.length > 0;
    return isTheirs ? { kind, name: edit.before.name, runId: id, texts } : undefined;
  }
  if (kind !== 'correction' || !mine.includes(edit.before)) return undefined;
  const { runId, text } = edit.before;
  return records.find('run', runId) && { kind, name: '', runId, texts: [text] };
}

/** Notes, for the owner and the authors, what somebody else has deleted. */
export function noteLosses(records: Transaction): void {
  const { pieceId } = records;
  const me = records.find('piece', pieceId)?.me;
  if (!me) return;
  const mine = removedTexts(records, me);
  for (const edit of records.edits) {
    const lost = lostIn(records, edit, me, mine);
    const revision = lost && records.find('revision', revisionId(edit.kind, edit.id));
    if (!lost || !revision?.isDeleted || revision.by === me.userId) continue;
    const { runId, ...facts } = lost;
    // The library still shows the run as it was before the transaction.
    const run = tableOf('run', pieceId)[runId];
    records.put('loss', {
      ...facts,
      id: edit.id,
      pieceId,
      runAt: run ? runMoment(run) : null,
      byName: records.list('participant').find(({ userId }) => userId === revision.by)?.displayName ?? null,
      heardAt: new Date().toISOString(),
    });
  }
}

export const dismissLoss = ({ id, pieceId }: Loss) =>
  change(pieceId, (records) => records.remove('loss', id));

import isEqual from 'fast-deep-equal';
import { byRunDate, runMoment } from '@/lib/rules/run-date';
import { isShared, runIdOf, type Fields } from '@/lib/rules/synced-kinds';
import type { Run } from '@/types/run';
import { PIECE_KINDS } from './kinds';
import { newsAt, newsOf } from './news';
import type { Edit, Transaction } from './transaction';

function removeOrphans(records: Transaction): void {
  const removed = records.edits.filter((edit) => !edit.after);
  if (removed.some((edit) => edit.kind === 'piece')) {
    for (const kind of PIECE_KINDS) for (const { id } of records.list(kind)) records.remove(kind, id);
    records.remove('summary', records.pieceId);
  }
  const removedRunIds = new Set(removed.filter((edit) => edit.kind === 'run').map((edit) => edit.id));
  if (removedRunIds.size === 0) return;
  for (const kind of PIECE_KINDS) {
    for (const record of records.list(kind) as Fields[]) {
      const runId = isShared(kind) ? runIdOf(kind, record) : record.runId;
      if (removedRunIds.has(runId as string)) records.remove(kind, record.id);
    }
  }
}

export function summarise(records: Transaction): void {
  const piece = records.find('piece', records.pieceId);
  if (!piece) return;
  const lastRun = records
    .list('run')
    .reduce<Run | undefined>((last, run) => (last && byRunDate(last, run) > 0 ? last : run), undefined);
  const summary = {
    id: piece.id,
    lastRunAt: lastRun ? runMoment(lastRun) : null,
    openCorrections: records.list('correction').filter((correction) => !correction.isFixed).length,
    ...(lastRun && { lastRunId: lastRun.id }),
    dancers: records
      .list('participant')
      .filter(({ role, userId }) => role === 'dancer' && userId !== piece.me.userId)
      .map(({ displayName }) => displayName),
    newCount: newsOf(records, piece.me.userId).length,
  };
  if (!isEqual(summary, records.find('summary', piece.id))) records.put('summary', summary);
}

/** Most of what the server answers to a write does not, and `summarise` reads the whole piece. */
function mayChangeSummary(records: Transaction, { kind, before, after }: Edit, userId: string): boolean {
  switch (kind) {
    case 'piece':
      return before !== undefined && before.me.userId !== userId;
    case 'correction':
      return before?.isFixed !== after?.isFixed || !before?.text !== !after?.text;
    case 'note':
      return !before?.text !== !after?.text;
    case 'revision':
      // A summary from the server's list, or from 0.1.0, lacks what only the records tell.
      return (
        records.find('summary', records.pieceId)?.newCount === undefined ||
        !newsAt(records, before, userId) !== !newsAt(records, after, userId)
      );
    default:
      return kind === 'run' || kind === 'participant' || kind === 'seen';
  }
}

/** What belongs to a removed piece or run goes with it, and the piece's summary follows its records. */
export function keepConsistent(records: Transaction): void {
  removeOrphans(records);
  const me = records.find('piece', records.pieceId)?.me;
  if (me && records.edits.some((edit) => mayChangeSummary(records, edit, me.userId))) summarise(records);
}

import { byRunDate, runMoment } from '@/lib/rules/run-date';
import { isShared, runIdOf, type Fields } from '@/lib/rules/synced-kinds';
import { PIECE_KINDS } from './kinds';
import type { Transaction } from './transaction';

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

function updateSummary(records: Transaction): void {
  if (!records.edits.some(({ kind }) => kind === 'run' || kind === 'correction')) return;
  if (!records.find('piece', records.pieceId)) return;
  const lastRun = records.list('run').sort(byRunDate).at(-1);
  records.put('summary', {
    id: records.pieceId,
    lastRunAt: lastRun ? runMoment(lastRun) : null,
    openCorrections: records.list('correction').filter((correction) => !correction.isFixed).length,
  });
}

/** What belongs to a removed piece or run goes with it, and the piece's summary follows its records. */
export function keepConsistent(records: Transaction): void {
  removeOrphans(records);
  updateSummary(records);
}

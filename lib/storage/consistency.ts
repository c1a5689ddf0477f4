import isEqual from 'fast-deep-equal';
import { byRunDate, runMoment } from '@/lib/rules/run-date';
import { isShared, runIdOf, type Fields } from '@/lib/rules/synced-kinds';
import type { Run } from '@/types/run';
import { PIECE_KINDS, type Kind } from './kinds';
import { newsOf } from './news';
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

const SUMMARISED: Kind[] = ['run', 'correction', 'participant', 'revision', 'seen'];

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

/** What belongs to a removed piece or run goes with it, and the piece's summary follows its records. */
export function keepConsistent(records: Transaction): void {
  removeOrphans(records);
  if (records.edits.some(({ kind }) => SUMMARISED.includes(kind))) summarise(records);
}

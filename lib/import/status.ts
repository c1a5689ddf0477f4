import type { Halt, Import } from '@/types/import';
import type { Job } from '@/types/job';
import type { Run } from '@/types/run';
import type { Activity, ImportStage } from './activity';
import { MOST_KILLS } from './jobs';

export type ImportStatus =
  | Halt
  | { kind: 'waiting' | 'working'; stage: ImportStage }
  | { kind: 'failed'; message: string }
  | { kind: 'done' };

export function failureOf(job: Job, { failures }: Pick<Activity, 'failures'>): string | undefined {
  return job.kills >= MOST_KILLS
    ? 'The app closed twice while it was working on this file.'
    : failures[job.id];
}

export function statusOf(
  entry: Import,
  job: Job | undefined,
  run: Run | undefined,
  now: Pick<Activity, 'failures' | 'progress'>,
): ImportStatus {
  if (entry.halt) return entry.halt;
  // A later job for the same run, such as after a nudge, is no longer the import.
  if (job?.importName == null) return { kind: 'done' };
  const message = failureOf(job, now);
  if (message !== undefined) return { kind: 'failed', message };
  const progress = now.progress[job.id];
  if (progress) return { kind: 'working', stage: progress.stage };
  if (job.task === 'copy') return { kind: 'waiting', stage: 'copy' };
  if (job.task === 'move') return { kind: 'waiting', stage: 'alignment' };
  return { kind: 'waiting', stage: run?.alignment ? 'frames' : 'sound' };
}

export const isUnderWay = (status: ImportStatus): status is Extract<ImportStatus, { stage: ImportStage }> =>
  status.kind === 'waiting' || status.kind === 'working';

/** What an import asks of the user. `lost`: it gave no run. `doubtful`: it gave one that needs a look. */
export type Standing = 'under-way' | 'fine' | 'doubtful' | 'asking' | 'lost' | 'cancelled';

const STANDINGS: Record<ImportStatus['kind'], Standing> = {
  waiting: 'under-way',
  working: 'under-way',
  done: 'doubtful',
  failed: 'asking',
  duplicate: 'asking',
  unsorted: 'asking',
  refused: 'lost',
  interrupted: 'lost',
  cancelled: 'cancelled',
};

export const standingOf = ({ kind }: ImportStatus, isRunFine: boolean) =>
  kind === 'done' && isRunFine ? 'fine' : STANDINGS[kind];

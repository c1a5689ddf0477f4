import type { Transaction } from '@/lib/storage/transaction';
import type { Job } from '@/types/job';

export const MOST_KILLS = 2;

type Details = Partial<Pick<Job, 'pieceId' | 'importName' | 'bpm' | 'isAgain'>>;

export const nextTurn = (queue: { turn: number }[]) =>
  queue.reduce((last, { turn }) => Math.max(last, turn), 0) + 1;

/** Queues a job. One that is there keeps its turn and what it was asked for, and starts over as a new revision. */
export function queueJob(records: Transaction, task: Job['task'], id: string, details?: Details): void {
  const job = records.find('job', id) ?? {
    turn: nextTurn(records.list('job')),
    importName: null,
    bpm: null,
    isAgain: false,
    revision: 0,
  };
  const fresh = { id, pieceId: records.pieceId, task, kills: 0, revision: job.revision + 1 };
  records.put('job', { ...job, ...fresh, ...details });
}

export const queueTidying = (records: Transaction, pieceId = records.pieceId) =>
  queueJob(records, 'tidy', pieceId, { pieceId });

/** False once a job has ended or was queued anew. */
export const isSameRevision = (job: Job | undefined, other: Job | undefined) =>
  job !== undefined && job.revision === other?.revision;

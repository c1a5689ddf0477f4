import { alignState } from '@/lib/counts/placement';
import { change } from '@/lib/storage/library';
import type { Job } from '@/types/job';
import { findImport, forgetImport, setHalt, type Import } from './activity';
import { abortCopy, startRun } from './copy-videos';
import { queueJob } from './jobs';
import { alignedFields } from './new-run';

/** Takes the import back. A run that someone has already written on stays. */
export async function cancelImport({ id, pieceId }: Import): Promise<void> {
  setHalt(id, { kind: 'cancelled' });
  abortCopy(id);
  try {
    const isKept = await change(pieceId, (records) => {
      const isWrittenOn = [...records.list('correction'), ...records.list('note')].some(
        ({ runId }) => runId === id,
      );
      records.remove('job', id);
      if (!isWrittenOn) records.remove('run', id);
      return isWrittenOn;
    });
    if (isKept) setHalt(id, null);
  } catch (error) {
    setHalt(id, null);
    throw error;
  }
}

export async function importAgain({ id, pieceId, halt }: Import): Promise<void> {
  if (halt?.kind !== 'duplicate') return;
  await change(pieceId, (records) => startRun(records, id, halt.video));
  setHalt(id, null);
}

/** Takes an ended import off the list, and with it a second copy that was waiting for an answer. */
export async function dismissImport({ id, pieceId }: Import): Promise<void> {
  if (findImport(id)?.halt?.kind === 'duplicate')
    await change(pieceId, (records) => records.remove('job', id));
  forgetImport(id);
}

export const retryJob = ({ id, pieceId }: Pick<Job, 'id' | 'pieceId'>) =>
  change(pieceId, (records) => records.update('job', id, { kills: 0 }));

/** Keeps the video of a failed import as it is, so that it can be placed by hand. */
export async function keepAsItIs({ id, pieceId }: Import): Promise<void> {
  await change(pieceId, (records) => {
    const run = records.find('run', id);
    const songId = records.find('piece', pieceId)?.songId;
    if (run && songId && alignState(run, songId) === 'pending') {
      records.update('run', id, alignedFields(run, songId, null));
    } else {
      records.remove('job', id);
    }
  });
}

/** Has this device make whatever files of a song or run it lacks, unless that is under way. */
export const complete = (task: 'song' | 'run', { id, pieceId }: Pick<Job, 'id' | 'pieceId'>) =>
  change(pieceId, (records) => {
    if (records.find(task, id) && !records.find('job', id)) queueJob(records, task, id);
  });

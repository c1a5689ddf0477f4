import { alignState } from '@/lib/counts/placement';
import { change } from '@/lib/storage/library';
import { INBOX, type Import } from '@/types/import';
import type { Job } from '@/types/job';
import type { Run } from '@/types/run';
import { setFor } from './activity';
import { abortCopy } from './copy-videos';
import { startRun } from './file-run';
import { haltImport } from './imports';
import { queueJob } from './jobs';
import { alignedFields } from './new-run';

type JobKey = Pick<Job, 'id' | 'pieceId'>;

/** Takes the import back. A run that someone has already written on stays. */
export async function cancelImport({ id, pieceId }: Import): Promise<void> {
  setFor('halts', id, { kind: 'cancelled' });
  abortCopy(id);
  await change(pieceId, (records) => {
    // It has gone on to its piece since the button was drawn.
    if (records.find('import', id)?.pieceId !== pieceId) return;
    const written = [...records.list('correction'), ...records.list('note')];
    if (written.some(({ runId }) => runId === id)) return records.remove('job', id);
    haltImport(records, id, { kind: 'cancelled' }, { video: null });
    records.remove('run', id);
  }).finally(() => setFor('halts', id, undefined));
}

/** Makes a run of a video that the piece has already. */
export const importAgain = ({ id, pieceId }: Import) =>
  change(pieceId, (records) => {
    const entry = records.find('import', id);
    if (entry?.halt?.kind === 'duplicate' && entry.video) startRun(records, entry, entry.video);
  });

/** Takes ended imports off the list, and with them the videos that were waiting for an answer. */
export const dismissImports = (entries: Import[]) =>
  change(INBOX, (records) => entries.forEach(({ id }) => records.remove('import', id)));

export const retryJob = ({ id }: Pick<Job, 'id'>) =>
  change(INBOX, (records) => {
    const job = records.find('job', id);
    if (job) queueJob(records, job.task, id, { pieceId: job.pieceId });
  });

/** Gives up on a failed job, and keeps its video: to be placed by hand, or put in a piece by hand. */
export const keepAsItIs = ({ id, pieceId }: JobKey) =>
  change(pieceId, (records) => {
    const run = records.find('run', id);
    const songId = records.find('piece', pieceId)?.songId;
    if (records.find('job', id)?.task === 'sort') return haltImport(records, id, { kind: 'unsorted' });
    if (!run || !songId || alignState(run, songId) !== 'pending') return records.remove('job', id);
    const { alignment, placement } = alignedFields(run, songId, null);
    records.update('run', id, { alignment: { ...alignment, isSkipped: true }, placement });
  });

/** The run stays where it is until the aligner has found it anew. */
export const alignAgain = ({ id, pieceId }: Run) =>
  change(pieceId, (records) => records.find('run', id) && queueJob(records, 'run', id, { isAgain: true }));

/** Has this device make whatever files of a song or run it lacks, unless that is under way. */
export const queueMissingFiles = (task: 'song' | 'run', { id, pieceId }: JobKey) =>
  change(pieceId, (records) => {
    if (records.find(task, id) && !records.find('job', id)) queueJob(records, task, id);
  });

import isEqual from 'fast-deep-equal';
import type { Origin } from '@/lib/storage/library';
import type { Edit, Transaction } from '@/lib/storage/transaction';
import { INBOX } from '@/types/import';
import type { Run } from '@/types/run';
import { queueJob, queueTidying } from './jobs';

/** All that a run's job reads of the run. When it changes, the job is due. */
const inputsOf = ({ placement: { id, nudgeMs, isByHand }, alignment }: Run) => [
  [id, nudgeMs, isByHand],
  alignment?.songId,
];

const changesSong = (edit: Edit) =>
  (edit.kind === 'piece' && edit.before?.songId !== edit.after?.songId) ||
  (edit.kind === 'song' && !isEqual(edit.before?.map, edit.after?.map));

/** Ends the work on a piece, song or run that is gone. A copy ends its own job, once it has stopped writing. */
function dropWorkOn(records: Transaction, goneId: string): void {
  for (const { id, pieceId, task } of records.list('job')) {
    if (task !== 'copy' && task !== 'tidy' && [id, pieceId].includes(goneId)) records.remove('job', id);
  }
  for (const { id, pieceId, listedIn, halt, destination } of records.list('import')) {
    if (id === goneId ? !halt : pieceId === goneId && !destination) records.remove('import', id);
    else if (listedIn === goneId) records.update('import', id, { listedIn: INBOX });
  }
  queueTidying(records);
}

/** Queues the work that a change calls for, so that both are stored together. */
export function queueFollowUps(records: Transaction, origin: Origin): void {
  const { edits } = records;
  const piece = records.find('piece', records.pieceId);
  // After someone else's change, the device that imported a run is the one sure to have its video.
  const redo = (run: Run) =>
    (origin === 'device' || run.createdBy === piece?.me.userId) && queueJob(records, 'run', run.id);
  // A change that writes a run's job has settled what becomes of it: an alignment goes on to the frames.
  const settledIds = edits.filter(({ kind }) => kind === 'job').map(({ id }) => id);

  for (const edit of edits) {
    if (!edit.after && (edit.kind === 'piece' || edit.kind === 'song' || edit.kind === 'run')) {
      dropWorkOn(records, edit.id);
    } else if (edit.kind === 'job' && edit.before?.task === 'copy' && edit.after?.task !== 'copy') {
      // Tidying leaves a piece's media alone during a copy, so it is due when one ends.
      queueTidying(records, edit.before.pieceId);
    } else if (
      edit.kind === 'import' &&
      edit.before?.video &&
      edit.before.video.id !== edit.after?.video?.id
    ) {
      queueTidying(records, edit.before.pieceId);
    } else if (edit.kind === 'run' && edit.after && !settledIds.includes(edit.id)) {
      if (!isEqual(edit.before && inputsOf(edit.before), inputsOf(edit.after))) redo(edit.after);
    } else if (changesSong(edit)) {
      records.list('run').forEach(redo);
    }
  }
}

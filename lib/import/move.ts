import { locateCorrection } from '@/lib/counts/corrections';
import { files } from '@/lib/device/files';
import { newId } from '@/lib/device/ids';
import { Refusal } from '@/lib/rules/errors';
import { may } from '@/lib/rules/permissions';
import { change, songOf, tableOf } from '@/lib/storage/library';
import { mediaPath, soundPath } from '@/lib/storage/paths';
import type { Transaction } from '@/lib/storage/transaction';
import type { Correction } from '@/types/feedback';
import { INBOX, type Import, type Luggage } from '@/types/import';
import type { Job } from '@/types/job';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';
import { fileAsRun } from './file-run';
import { haltImport, putImport } from './imports';
import { queueJob } from './jobs';

// A change holds one piece, so a video goes from one to another by way of its import's record. A kill at any
// point leaves it named there, with a job that finishes the move.

export const takesRuns = ({ me, songId }: Piece) => songId !== null && may(me, 'edit-runs');

export function sendToPiece(records: Transaction, id: string, pieceId: string): void {
  const entry = records.find('import', id);
  if (!entry?.video || entry.destination) return;
  records.update('import', id, { halt: null, destination: { pieceId, videoId: newId() } });
  queueJob(records, 'move', id, { pieceId: INBOX, importName: entry.name });
}

/** Puts a video that is waiting for an answer into a piece. */
export const fileImport = ({ id }: Import, pieceId: string) =>
  change(INBOX, (records) => sendToPiece(records, id, pieceId));

const writtenOn = ({ id, pieceId }: Run) => ({
  corrections: Object.values(tableOf('correction', pieceId)).filter(({ runId }) => runId === id),
  notes: Object.values(tableOf('note', pieceId)).filter(({ runId, text }) => runId === id && text),
});

/** Its importer may move a run until someone else has written on it, or it shares its video with another take. */
export function mayMove(run: Run): boolean {
  const me = tableOf('piece')[run.pieceId]?.me;
  if (me?.userId !== run.createdBy || !may(me, 'edit-runs')) return false;
  const { corrections, notes } = writtenOn(run);
  const writerIds = [
    ...[...corrections, ...notes].map(({ authorId }) => authorId),
    ...corrections.flatMap(({ fixedBy }) => fixedBy ?? []),
  ];
  const runs = Object.values(tableOf('run', run.pieceId));
  return (
    (run.hearts === 0 || may(me, 'set-hearts')) &&
    writerIds.every((userId) => userId === me.userId) &&
    runs.every(({ id, video }) => id === run.id || video.id !== run.video.id)
  );
}

function luggageOf(run: Run): Luggage {
  const { corrections, notes } = writtenOn(run);
  const momentOf = (correction: Correction) =>
    locateCorrection(songOf(run.pieceId), tableOf('run', run.pieceId), correction).videoTimeMs;
  return {
    run,
    corrections: corrections.map((each) => ({ ...each, videoTimeMs: momentOf(each) })),
    notes,
  };
}

/** Takes a run out of its piece, with what its importer has written on it. Resolves to where it is listed. */
export async function moveRun({ id, pieceId, video }: Run, toPieceId: string): Promise<string> {
  if ((await files.size(mediaPath(pieceId, video))) === null) {
    throw new Refusal("This run's video is not on this device.");
  }
  return change(pieceId, (records) => {
    const run = records.find('run', id);
    if (!run) throw new Refusal('This run was deleted.');
    if (!mayMove(run)) throw new Refusal('Someone else has written on this run, so it stays here.');
    if (records.list('draft').some(({ runId }) => runId === id))
      throw new Refusal('Finish or discard what you were writing on this run first.');
    const listing = records.find('import', id) ?? { name: run.name || 'Moved run', listedIn: toPieceId };
    const entry = putImport(records, { ...listing, id: newId(), video, luggage: luggageOf(run) });
    sendToPiece(records, entry.id, toPieceId);
    records.remove('run', id);
    return entry.listedIn;
  });
}

async function moveIfThere(from: string, to: string): Promise<void> {
  if ((await files.size(from)) !== null) await files.move(from, to);
}

export async function doMoveJob({ id }: Job): Promise<void> {
  const entry = tableOf('import')[id];
  if (!entry?.video || !entry.destination) return;
  const { pieceId, videoId } = entry.destination;
  const video = { ...entry.video, id: videoId };
  await moveIfThere(soundPath(entry), soundPath({ id, pieceId }));
  await moveIfThere(mediaPath(entry.pieceId, entry.video), mediaPath(pieceId, video));
  await change(pieceId, (records) => {
    records.update('import', id, { pieceId, video, destination: null });
    const piece = records.find('piece', pieceId);
    if (piece && may(piece.me, 'edit-runs')) fileAsRun(records, entry, video);
    else haltImport(records, id, { kind: 'unsorted' });
  });
}

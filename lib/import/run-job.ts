import { alignRun } from '@/lib/analysis/align/align';
import { runInSlices, stopIfAborted } from '@/lib/analysis/work';
import { alignState, isPlaced } from '@/lib/counts/placement';
import { files } from '@/lib/device/files';
import { may } from '@/lib/rules/permissions';
import { change, songOf, tableOf } from '@/lib/storage/library';
import { mediaPath } from '@/lib/storage/paths';
import { LOW_CONFIDENCE, type Match } from '@/types/alignment';
import type { Job } from '@/types/job';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';
import { beginStage } from './activity';
import { takeFrames } from './frames-stage';
import { takeMatch } from './head-start';
import { alignedFields } from './new-run';
import { soundOf } from './run-sound';
import { fingerprintOf } from './song-job';
import { tryOtherPieces } from './sort-job';
import { keepingTake } from './takes';

/** Undefined while the song's file has not reached this device. */
async function findMatch(song: Song, run: Run, signal: AbortSignal): Promise<Match | null | undefined> {
  const early = takeMatch(run.id, song.id);
  if (early) beginStage(run.id, 'alignment');
  const found = await early;
  if (found !== undefined) return found;
  const samples = await soundOf(run, { signal, onProgress: beginStage(run.id, 'sound') });
  const onProgress = beginStage(run.id, 'alignment');
  const fingerprint = await fingerprintOf(song, { signal });
  return fingerprint ? runInSlices(alignRun(fingerprint, samples), { signal, onProgress }) : undefined;
}

async function align(song: Song, run: Run, signal: AbortSignal): Promise<void> {
  const match = await findMatch(song, run, signal);
  if (match === undefined) return;
  await change(run.pieceId, (records) => {
    stopIfAborted(signal);
    records.update('job', run.id, { isAgain: false });
    const own = match && keepingTake(records.list('run'), run, match);
    // A place in this song, perhaps given by hand, is worth more than a search that found none.
    if (isPlaced(run, song.id) && (own?.confidence ?? 0) < LOW_CONFIDENCE) return;
    records.update('run', run.id, alignedFields(run, song.id, own));
  });
}

/** Does what a run still lacks, as far as this device has its files. Each step reads what the last has stored. */
export async function doRunJob({ id, pieceId, isAgain }: Job, signal: AbortSignal): Promise<void> {
  const piece = tableOf('piece')[pieceId];
  const song = songOf(pieceId);
  const run = tableOf('run', pieceId)[id];
  if (!piece || !run || (await files.size(mediaPath(pieceId, run.video))) === null) return;
  const needsAligning = song && (isAgain || alignState(run, song.id) === 'pending');
  if (needsAligning && may(piece.me, 'edit-runs')) await align(song, run, signal);
  stopIfAborted(signal);
  const aligned = tableOf('run', pieceId)[id]!;
  await tryOtherPieces(aligned, signal);
  await takeFrames(song, aligned, signal);
}

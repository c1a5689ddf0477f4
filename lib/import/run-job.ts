import { alignRun } from '@/lib/analysis/align/align';
import { runInSlices, stopIfAborted } from '@/lib/analysis/work';
import { alignState } from '@/lib/counts/placement';
import { files } from '@/lib/device/files';
import { extractSound } from '@/lib/media/sound';
import { may } from '@/lib/rules/permissions';
import { change, songOf, tableOf } from '@/lib/storage/library';
import { mediaPath, soundPath } from '@/lib/storage/paths';
import type { Job } from '@/types/job';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';
import { beginStage } from './activity';
import { takeFrames } from './frames-stage';
import { alignedFields } from './new-run';
import { fingerprintOf } from './song-job';
import { keepingTake } from './takes';

/** The sound is kept, so that neither a restart nor a new song has to decode it again. Empty means none. */
async function soundOf(run: Run, signal: AbortSignal): Promise<Float32Array> {
  const onProgress = beginStage(run.id, 'sound');
  const stored = await files.read(soundPath(run));
  if (stored) return new Float32Array(stored.buffer, stored.byteOffset, stored.byteLength / 4);
  const samples = await extractSound(mediaPath(run.pieceId, run.video), { signal, onProgress });
  if (!samples) return new Float32Array();
  await files.write(soundPath(run), new Uint8Array(samples.buffer, samples.byteOffset, samples.byteLength));
  return samples;
}

async function align(song: Song, run: Run, signal: AbortSignal): Promise<void> {
  const samples = await soundOf(run, signal);
  const onProgress = beginStage(run.id, 'alignment');
  const fingerprint = await fingerprintOf(song, { signal });
  if (!fingerprint) return;
  const match = await runInSlices(alignRun(fingerprint, samples), { signal, onProgress });
  await change(run.pieceId, (records) => {
    stopIfAborted(signal);
    const own = match && keepingTake(records.list('run'), run, match);
    records.update('run', run.id, alignedFields(run, song.id, own));
  });
}

/**
 * Does what a run still lacks, as far as this device has its files. A stored alignment queues the job anew,
 * so the frames come in its next round.
 */
export async function doRunJob({ id, pieceId }: Job, signal: AbortSignal): Promise<void> {
  const piece = tableOf('piece')[pieceId];
  const song = songOf(pieceId);
  const run = tableOf('run', pieceId)[id];
  if (!piece || !run || (await files.size(mediaPath(pieceId, run.video))) === null) return;
  if (song && alignState(run, song.id) === 'pending' && may(piece.me, 'edit-runs'))
    await align(song, run, signal);
  stopIfAborted(signal);
  await takeFrames(song, run, signal);
}

import { SAMPLE_RATE } from '@/lib/analysis/dsp/spectra';
import { files } from '@/lib/device/files';
import type { WorkOptions } from '@/lib/analysis/work';
import { extractSound } from '@/lib/media/sound';
import { mediaPath, soundPath } from '@/lib/storage/paths';
import type { Run } from '@/types/run';

/** A run, or an import's video that is none yet. */
export type Filmed = Pick<Run, 'id' | 'pieceId' | 'video'>;

/** A video's sound often ends a little before its picture. */
const MISSING_END_MS = 1000;

export const keepSound = (owner: Pick<Run, 'id' | 'pieceId'>, samples: Float32Array) =>
  files.write(soundPath(owner), new Uint8Array(samples.buffer, samples.byteOffset, samples.byteLength));

/** The sound is kept, so that neither a restart nor a new song has to decode it again. Empty means none. */
export async function soundOf(filmed: Filmed, options: WorkOptions): Promise<Float32Array> {
  const stored = await files.read(soundPath(filmed));
  const count = Math.floor((stored?.byteLength ?? 0) / Float32Array.BYTES_PER_ELEMENT);
  // A file that is too short may have been cut, so it is made again.
  if (stored && count > 0 && (1000 * count) / SAMPLE_RATE > filmed.video.durationMs - MISSING_END_MS)
    return new Float32Array(stored.buffer, stored.byteOffset, count);
  const samples = await extractSound(mediaPath(filmed.pieceId, filmed.video), options);
  if (samples) await keepSound(filmed, samples);
  return samples ?? new Float32Array();
}

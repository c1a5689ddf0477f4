import { files } from '@/lib/device/files';
import type { WorkOptions } from '@/lib/analysis/work';
import { extractSound } from '@/lib/media/sound';
import { mediaPath, soundPath } from '@/lib/storage/paths';
import type { Run } from '@/types/run';

/** A run, or an import's video that is none yet. */
export type Filmed = Pick<Run, 'id' | 'pieceId' | 'video'>;

export const keepSound = (owner: Pick<Run, 'id' | 'pieceId'>, samples: Float32Array) =>
  files.write(soundPath(owner), new Uint8Array(samples.buffer, samples.byteOffset, samples.byteLength));

/** The sound is kept, so that neither a restart nor a new song has to decode it again. Empty means none. */
export async function soundOf(filmed: Filmed, options: WorkOptions): Promise<Float32Array> {
  const stored = await files.read(soundPath(filmed));
  if (stored) return new Float32Array(stored.buffer, stored.byteOffset, stored.byteLength / 4);
  const samples = await extractSound(mediaPath(filmed.pieceId, filmed.video), options);
  if (samples) await keepSound(filmed, samples);
  return samples ?? new Float32Array();
}

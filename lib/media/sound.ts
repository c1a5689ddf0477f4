import { SAMPLE_RATE } from '@/lib/analysis/dsp/spectra';
import type { WorkOptions } from '@/lib/analysis/work';
import { files } from '@/lib/device/files';
import { Refusal } from '@/lib/rules/errors';
import { LONGEST_VIDEO_MS } from '@/types/media';
import { endOf, withContainer, type Container } from './containers/container';
import { decodeTrack, soundTracksOf } from './soundtrack/decode-track';

type Wanted = WorkOptions & { sampleRate?: number; fromMs?: number; toMs?: number };

export async function soundIn(container: Container, options: Wanted): Promise<Float32Array | null> {
  const { sampleRate = SAMPLE_RATE, fromMs = 0, toMs = LONGEST_VIDEO_MS } = options;
  for (const track of await soundTracksOf(container)) {
    const toSeconds = await endOf(container, track, toMs / 1000);
    const samples = await decodeTrack(track, { fromSeconds: fromMs / 1000, toSeconds, sampleRate }, options);
    if (samples) return samples;
  }
  return null;
}

/**
 * A video's or a song's sound in mono, from `fromMs` on the player's clock to `toMs` or the sound's end,
 * whichever is first. Null where it has none that can be decoded.
 */
export async function extractSound(path: string, options: Wanted): Promise<Float32Array | null> {
  return withContainer(await files.open(path), (container) => soundIn(container, options)).catch(
    (error: unknown) => {
      if (error instanceof Refusal) return null;
      throw error;
    },
  );
}

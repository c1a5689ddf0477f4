import { bytesOfPcm, wavHeader } from '@/lib/media/wav';
import { createClickMixer, SAMPLES_PER_MS, TRACK_SAMPLE_RATE } from './clicks';
import type { Recipe } from './plan';

/** The song is decoded, stored and mixed in blocks of this length, counted from its start. */
export const BLOCK_MS = 30_000;
const FADE_SAMPLES = 4 * SAMPLES_PER_MS;

interface TrackIo {
  /** It is short, or empty, at the song's end. */
  readBlock(index: number): Promise<Int16Array>;
  append(bytes: Uint8Array): Promise<void>;
  onProgress(progress: number): void;
}

/** Music that is cut off at full level pops. */
function fade(sound: Int16Array, edge: 'start' | 'end'): void {
  for (let step = 0; step < Math.min(FADE_SAMPLES, sound.length); step++)
    sound[edge === 'start' ? step : sound.length - 1 - step]! *= step / FADE_SAMPLES;
}

/** Writes a recipe's WAV file block by block, so that a long song is never in memory as a whole. */
export async function renderTrack(recipe: Recipe, { readBlock, append, onProgress }: TrackIo): Promise<void> {
  const { leadFromMs, fromMs, toMs, rounds } = recipe;
  const mixFirstClicks = createClickMixer(recipe.firstClicks, recipe.clickVolume);
  const mixClicks = createClickMixer(recipe.clicks, recipe.clickVolume);
  const lead = new Int16Array((fromMs - leadFromMs) * SAMPLES_PER_MS);
  mixFirstClicks(lead, leadFromMs);
  await append(wavHeader(lead.length + rounds * (toMs - fromMs) * SAMPLES_PER_MS, TRACK_SAMPLE_RATE));
  await append(bytesOfPcm(lead));

  const round: Uint8Array[] = [];
  for (let block = Math.floor(fromMs / BLOCK_MS); block * BLOCK_MS < toMs; block++) {
    const startMs = Math.max(fromMs, block * BLOCK_MS);
    const endMs = Math.min(toMs, (block + 1) * BLOCK_MS);
    const sound = new Int16Array((endMs - startMs) * SAMPLES_PER_MS);
    const skipped = (startMs - block * BLOCK_MS) * SAMPLES_PER_MS;
    if (block >= 0) sound.set((await readBlock(block)).subarray(skipped, skipped + sound.length));
    if (startMs === fromMs) fade(sound, 'start');
    if (endMs === toMs) fade(sound, 'end');
    if (rounds > 1) {
      const again = sound.slice();
      mixClicks(again, startMs);
      round.push(bytesOfPcm(again));
    }
    mixFirstClicks(sound, startMs);
    await append(bytesOfPcm(sound));
    onProgress((endMs - fromMs) / (toMs - fromMs) / rounds);
  }

  for (let done = 1; done < rounds; done++) {
    for (const bytes of round) await append(bytes);
    onProgress((done + 1) / rounds);
  }
}

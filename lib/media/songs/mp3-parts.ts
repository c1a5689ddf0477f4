import { stopIfAborted } from '@/lib/analysis/work';
import type { Bytes } from '@/lib/device/files.types';
import { Refusal } from '@/lib/rules/errors';
import { id3Bytes } from '../containers/bytes';
import { pace } from '../pace';

const IN_PARTS =
  'Only a part of this MP3 would play: it is joined from mono and stereo or from two sample rates, or has a damaged stretch. Export it again from an audio editor.';

const WINDOW_BYTES = 1 << 16;
const HEADER_BYTES = 10;
/** So many frames in a row are no accident. */
const FEWEST_FRAMES = 4;
/** For the encoder's delay, and the frames without sound that joined files begin with. */
const SLACK_SECONDS = 0.5;

// ISO/IEC 11172-3 and 13818-3, 2.4.2.3, for layers II and III.
const SAMPLE_RATES = [44_100, 48_000, 32_000];
const KILOBITS = {
  layer2: [0, 32, 48, 56, 64, 80, 96, 112, 128, 160, 192, 224, 256, 320, 384],
  layer3: [0, 32, 40, 48, 56, 64, 80, 96, 112, 128, 160, 192, 224, 256, 320],
  lowRates: [0, 8, 16, 24, 32, 40, 48, 56, 64, 80, 96, 112, 128, 144, 160],
};
/** By the version's bits: what the sample rate is divided by. */
const DIVISORS = [4, 0, 2, 1];

function frameAt(bytes: Uint8Array, at: number): { sizeBytes: number; seconds: number } | null {
  const [sync, kind = 0, rates = 0] = [bytes[at], bytes[at + 1], bytes[at + 2]];
  if (sync !== 0xff || kind < 0xe0) return null;
  const [divisor, layer] = [DIVISORS[(kind >> 3) & 3]!, 4 - ((kind >> 1) & 3)];
  const table = divisor > 1 ? KILOBITS.lowRates : layer === 3 ? KILOBITS.layer3 : KILOBITS.layer2;
  const [kilobits, fullRate] = [table[rates >> 4], SAMPLE_RATES[(rates >> 2) & 3]];
  if (!divisor || !kilobits || !fullRate || (layer !== 2 && layer !== 3)) return null;
  const [sampleRate, samples] = [fullRate / divisor, layer === 3 && divisor > 1 ? 576 : 1152];
  const sizeBytes = Math.floor((125 * samples * kilobits) / sampleRate) + ((rates >> 1) & 1);
  return { sizeBytes, seconds: samples / sampleRate };
}

/** mediabunny passes over frames that are unlike the first, and stops at a long gap, and says nothing of either. */
export async function refuseIfMp3HoldsMore(file: Bytes, readSeconds: number, signal?: AbortSignal) {
  let [seconds, inARow] = [0, 0];
  for (let start = 0, at = 0; start < file.sizeBytes; start += at) {
    const bytes = await file.read(start, start + WINDOW_BYTES + HEADER_BYTES);
    for (at = 0; at < Math.min(WINDOW_BYTES, bytes.length);) {
      const frame = frameAt(bytes, at);
      inARow = frame ? inARow + 1 : 0;
      if (frame && inARow >= FEWEST_FRAMES) seconds += frame.seconds;
      at += frame?.sizeBytes ?? ((bytes[at] === 0x49 && id3Bytes(bytes.subarray(at))) || 1);
    }
    await pace();
    stopIfAborted(signal);
  }
  if (seconds > readSeconds + SLACK_SECONDS) throw new Refusal(IN_PARTS);
}

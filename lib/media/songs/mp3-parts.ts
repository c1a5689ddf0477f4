// mediabunny passes over frames that are unlike the first, and stops at a long gap, and says nothing of either.
import { stopIfAborted, type WorkOptions } from '@/lib/analysis/work';
import type { Bytes } from '@/lib/device/files.types';
import { Refusal } from '@/lib/rules/errors';
import { id3Bytes, type ByteRange } from '../containers/bytes';
import { withContainer } from '../containers/container';
import { pace } from '../pace';
import { DAMAGED } from '../refusals';
import { storeParts } from '../rewrite/store';
import { soundIn } from '../sound';
import { bytesOfPcm, toPcm16, wavHeader } from '../wav';

const JOINED_RATE = 44_100;
const SAMPLES_A_WRITE = 1 << 17;
const WINDOW_BYTES = 1 << 16;
const HEADER_BYTES = 10;
/** So many frames in a row are no accident. */
const FEWEST_FRAMES = 4;

// ISO/IEC 11172-3 and 13818-3, 2.4.2.3, for layers II and III.
const SAMPLE_RATES = [44_100, 48_000, 32_000];
const KILOBITS = {
  layer2: [0, 32, 48, 56, 64, 80, 96, 112, 128, 160, 192, 224, 256, 320, 384],
  layer3: [0, 32, 40, 48, 56, 64, 80, 96, 112, 128, 160, 192, 224, 256, 320],
  lowRates: [0, 8, 16, 24, 32, 40, 48, 56, 64, 80, 96, 112, 128, 144, 160],
};
/** By the version's bits: what the sample rate is divided by. */
const DIVISORS = [4, 0, 2, 1];
const MONO = 3;

function frameAt(bytes: Uint8Array, at: number): { sizeBytes: number; seconds: number; form: string } | null {
  const [sync, kind = 0, rates = 0] = [bytes[at], bytes[at + 1], bytes[at + 2]];
  if (sync !== 0xff || kind < 0xe0) return null;
  const [divisor, layer] = [DIVISORS[(kind >> 3) & 3]!, 4 - ((kind >> 1) & 3)];
  const table = divisor > 1 ? KILOBITS.lowRates : layer === 3 ? KILOBITS.layer3 : KILOBITS.layer2;
  const [kilobits, fullRate] = [table[rates >> 4], SAMPLE_RATES[(rates >> 2) & 3]];
  if (!divisor || !kilobits || !fullRate || (layer !== 2 && layer !== 3)) return null;
  const [sampleRate, samples] = [fullRate / divisor, layer === 3 && divisor > 1 ? 576 : 1152];
  const sizeBytes = Math.floor((125 * samples * kilobits) / sampleRate) + ((rates >> 1) & 1);
  return {
    sizeBytes,
    seconds: samples / sampleRate,
    form: `${sampleRate} ${layer} ${bytes[at + 3]! >> 6 === MONO}`,
  };
}

/** Frames of one form that follow each other. */
type Part = ByteRange & { form: string; frames: number; seconds: number };

export async function mp3PartsOf(file: Bytes, signal?: AbortSignal): Promise<Part[]> {
  const parts: Part[] = [];
  let part: Part | undefined;
  for (let from = 0, at = 0; from < file.sizeBytes; from += at) {
    const bytes = await file.read(from, from + WINDOW_BYTES + HEADER_BYTES);
    for (at = 0; at < Math.min(WINDOW_BYTES, bytes.length);) {
      const [frame, start] = [frameAt(bytes, at), from + at];
      at += frame?.sizeBytes ?? ((bytes[at] === 0x49 && id3Bytes(bytes.subarray(at))) || 1);
      if (!frame) continue;
      if (part?.end !== start || part.form !== frame.form)
        part = { start, end: 0, form: frame.form, frames: 0, seconds: 0 };
      part.end = from + at;
      part.seconds += frame.seconds;
      if (++part.frames === FEWEST_FRAMES) parts.push(part);
    }
    await pace();
    stopIfAborted(signal);
  }
  return parts;
}

function sliceOf(file: Bytes, range: ByteRange): Bytes {
  const sizeBytes = Math.min(range.end, file.sizeBytes) - range.start;
  const read: Bytes['read'] = (start, end) =>
    file.read(range.start + start, range.start + Math.min(end, sizeBytes));
  return { sizeBytes, read, close() {} };
}

/** Stores the parts' sound end to end as one mono WAV, which every player takes whole. Gives its seconds. */
export async function storeJoined(path: string, file: Bytes, parts: Part[], { signal }: WorkOptions) {
  let count = 0;
  await storeParts(path, async (write) => {
    await write(wavHeader(0, JOINED_RATE));
    for (const part of parts) {
      const samples = await withContainer(sliceOf(file, part), (container) =>
        soundIn(container, { sampleRate: JOINED_RATE, signal }),
      );
      if (!samples) throw new Refusal(DAMAGED);
      for (let at = 0; at < samples.length; at += SAMPLES_A_WRITE)
        await write(bytesOfPcm(toPcm16(samples.subarray(at, at + SAMPLES_A_WRITE))));
      count += samples.length;
    }
    await write(wavHeader(count, JOINED_RATE), 0);
  });
  return count / JOINED_RATE;
}

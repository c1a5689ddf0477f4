import type { Bytes } from '@/lib/device/files.types';
import { Refusal } from '@/lib/rules/errors';
import { swapBytes, textOf, uint64At, unsigned, viewOf } from '../containers/bytes';
import { CUT_OFF, DAMAGED, otherCodec } from '../refusals';
import { WAV_TAGS } from '../wav';
import type { Frames } from './as-wav';
import { WHOLE_ENOUGH } from './length';

const MOST_CHUNKS = 1000;

/** AIFF-C's names for what WAV can hold. Without `sampleBytes`, the header's count of bits is true. */
const FORMATS = new Map<string, { tag: number; sampleBytes?: number }>([
  ...['none', 'twos', 'sowt', 'in24', 'in32', 'raw '].map(
    (name) => [name, { tag: WAV_TAGS.integers }] as const,
  ),
  ['fl32', { tag: WAV_TAGS.floats, sampleBytes: 4 }],
  ['fl64', { tag: WAV_TAGS.floats, sampleBytes: 8 }],
  ['alaw', { tag: WAV_TAGS.aLaw, sampleBytes: 1 }],
  ['ulaw', { tag: WAV_TAGS.muLaw, sampleBytes: 1 }],
]);

export const isAiff = (start: string) => /^FORM.{4}AIF[FC]/s.test(start);

/** Where the content of each chunk starts, by its name. */
async function chunksIn(file: Bytes): Promise<Map<string, number>> {
  const starts = new Map<string, number>();
  for (let at = 12, count = 0; at + 8 <= file.sizeBytes && count < MOST_CHUNKS; count++) {
    const header = await file.read(at, at + 8);
    const [name, size] = [textOf(header.subarray(0, 4)), viewOf(header).getUint32(4)];
    if (!starts.has(name)) starts.set(name, at + 8);
    at += 8 + size + (size % 2);
  }
  return starts;
}

/** The sound of an AIFF or AIFF-C file, as GarageBand and Music export it. */
export async function aiffFrames(file: Bytes): Promise<Frames> {
  const chunks = await chunksIn(file);
  const [commonAt, soundAt] = [chunks.get('COMM'), chunks.get('SSND')];
  if (!commonAt || !soundAt) throw new Refusal(DAMAGED);
  const [common, sound] = [
    await file.read(commonAt, commonAt + 22),
    await file.read(soundAt - 4, soundAt + 4),
  ];
  if (common.length < 18 || sound.length < 8) throw new Refusal(CUT_OFF);
  const view = viewOf(common);
  const name = textOf(await file.read(8, 12)) === 'AIFC' ? textOf(common.subarray(18)).toLowerCase() : 'none';
  const format = FORMATS.get(name);
  if (!format) throw new Refusal(otherCodec('a compressed AIFF file'));

  const { tag, sampleBytes = Math.ceil(view.getUint16(6) / 8) } = format;
  const [channels, stated] = [view.getUint16(0), view.getUint32(2)];
  // The rate is a float of 80 bits.
  const sampleRate = Math.round(uint64At(view, 10) * 2 ** (view.getUint16(8) - 16_383 - 63));
  const frameBytes = channels * sampleBytes;
  if (!(frameBytes > 0 && frameBytes <= 256 && sampleRate >= 1000 && sampleRate < 1e6))
    throw new Refusal(DAMAGED);
  const start = soundAt + 8 + viewOf(sound).getUint32(4);
  const end = Math.min(file.sizeBytes, soundAt + viewOf(sound).getUint32(0));
  const count = Math.min(stated, Math.floor((end - start) / frameBytes));
  if (count < stated * WHOLE_ENOUGH) throw new Refusal(end === file.sizeBytes ? CUT_OFF : DAMAGED);

  async function read(from: number, to: number): Promise<Uint8Array> {
    const bytes = await file.read(start + from * frameBytes, start + to * frameBytes);
    if (sampleBytes > 1) return name === 'sowt' ? bytes : swapBytes(bytes, sampleBytes);
    return tag === WAV_TAGS.integers && name !== 'raw ' ? unsigned(bytes) : bytes;
  }
  return { tag, channels, sampleBytes, sampleRate, count, read };
}

// A download that sets its room aside first and then breaks off leaves a file of the right size, ending in zeros.
import type { Bytes } from '@/lib/device/files.types';
import { Refusal } from '@/lib/rules/errors';
import { HOLLOW } from '../refusals';
import type { Chunks } from './movie-samples';

const PROBES = 32;
/** One blank spot costs a picture or two, and the rest is still worth having. */
const MOST_BLANK_PROBES = 1;
/** Longer than a packet of compressed sound. */
const PROBE_BYTES = 2048;
const TAIL_SHARES = [0.9, 0.95, 1];

const isBlank = async (file: Bytes, start: number, end: number) =>
  (await file.read(start, end)).every((byte) => byte === 0);

/** For a file whose index says where its samples are. Uncompressed silence is zeros by right. */
export async function refuseIfSamplesAreBlank(file: Bytes, chunks: Chunks): Promise<void> {
  const { ranges, isPcm, isLossless } = chunks;
  if (isPcm || ranges.length === 0) return;
  let blank = 0;
  for (let probe = 0; probe < PROBES; probe++) {
    const place = (ranges.length * (probe + 0.5)) / PROBES;
    const { start, end } = ranges[Math.floor(place)]!;
    // A song may be one chunk. Else a chunk's start is surer, since an encoder may pad a frame with zeros.
    const share = ranges.length < PROBES && !isLossless ? place % 1 : 0;
    const at = start + Math.floor(share * Math.max(0, end - start - PROBE_BYTES));
    if (await isBlank(file, at, Math.min(end, at + PROBE_BYTES))) blank++;
  }
  if (blank > MOST_BLANK_PROBES) throw new Refusal(HOLLOW);
}

/** For a file that is read from front to back, which would just seem shorter. */
export async function refuseIfEndIsBlank(file: Bytes): Promise<void> {
  for (const share of TAIL_SHARES) {
    const end = Math.floor(file.sizeBytes * share);
    if (!(await isBlank(file, Math.max(0, end - PROBE_BYTES), end))) return;
  }
  throw new Refusal(HOLLOW);
}

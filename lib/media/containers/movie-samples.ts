import type { Bytes } from '@/lib/device/files.types';
import { Refusal } from '@/lib/rules/errors';
import { pace } from '../pace';
import { BROKEN_INDEX } from '../refusals';
import { boxesIn, boxesUnder, contentIn, contentOf, entriesIn, ofType, type Box } from './boxes';
import { uint64At, type ByteRange } from './bytes';
import type { Movie, MovieTrack } from './movie';

/** An hour at 240 frames a second has under half as many. */
export const MOST_SAMPLES = 2e6;
/** Equal samples up to this size are single moments of uncompressed sound. */
const LARGEST_PCM_BYTES = 64;

/** "alac" */
const ALAC = 0x616c6163;

/** The runs of bytes that hold a track's samples, in the order of the file. */
export interface Chunks {
  ranges: ByteRange[];
  /** Writers misstate the size of such samples, so a run may go on up to the next one in the file. */
  isPcm: boolean;
  /** Apple Lossless may store a packet's samples as they are, after its header. */
  isLossless?: boolean;
}

export function refuseIfTooMany(samples: number): void {
  if (samples > MOST_SAMPLES) throw new Refusal(BROKEN_INDEX);
}

/** The sum of `count` numbers that lie `step` bytes apart. */
function sumOf(table: DataView, firstAt: number, count: number, step: number): number {
  let sum = 0;
  for (let at = firstAt; at < firstAt + count * step; at += step) sum += table.getUint32(at);
  return sum;
}

/** By the index's tables (ISO/IEC 14496-12, 8.7). */
async function indexedChunks(file: Bytes, { kind, sampleTable }: MovieTrack): Promise<Chunks> {
  const isWide = ofType(sampleTable, 'co64').length > 0;
  const starts = await contentIn(file, sampleTable, isWide ? 'co64' : 'stco');
  const runs = await contentIn(file, sampleTable, 'stsc');
  const sizes = await contentIn(file, sampleTable, 'stsz');
  const [chunkCount, runCount] = [entriesIn(starts, isWide ? 8 : 4), entriesIn(runs, 12)];
  if (!starts || chunkCount === 0) return { ranges: [], isPcm: false };
  if (!runs || !sizes || runCount === 0) throw new Refusal(BROKEN_INDEX);
  const commonSize = sizes.getUint32(4);
  const sampleCount = entriesIn(sizes, commonSize ? 0 : 4, 12);
  const isPcm = kind === 'audio' && commonSize > 0 && commonSize <= LARGEST_PCM_BYTES;
  refuseIfTooMany(isPcm ? chunkCount : Math.max(chunkCount, sampleCount));
  const ranges: ByteRange[] = [];
  for (let chunk = 0, run = 0, sample = 0; chunk < chunkCount; chunk++) {
    while (run + 1 < runCount && runs.getUint32(8 + (run + 1) * 12) <= chunk + 1) run++;
    const count = Math.min(runs.getUint32(12 + run * 12), sampleCount - sample);
    const size = commonSize ? commonSize * count : sumOf(sizes, 12 + sample * 4, count, 4);
    const start = isWide ? uint64At(starts, 8 + chunk * 8) : starts.getUint32(8 + chunk * 4);
    if (size > 0) ranges.push({ start, end: start + size });
    sample += count;
    if (chunk % 64 === 0) await pace();
  }
  const description = await contentIn(file, sampleTable, 'stsd');
  const isLossless = !!description && description.byteLength >= 16 && description.getUint32(12) === ALAC;
  return { ranges, isPcm, isLossless };
}

/** The bytes that the optional fields named by `mask` take, where each is 4 bytes wide. */
const widthOf = (flags: number, mask: number) => 4 * (flags & mask).toString(2).replaceAll('0', '').length;

function runLength(run: DataView, defaultSize: number): number {
  const [flags, count] = [run.getUint32(0), run.getUint32(4)];
  refuseIfTooMany(count);
  if (flags & 0x200) return sumOf(run, 8 + widthOf(flags, 0x105), count, widthOf(flags, 0xf00));
  // No sample is empty, so a wrong count shows as a run that does not fit.
  return count * Math.max(1, defaultSize);
}

/** Where each track's samples lie in one fragment (ISO/IEC 14496-12, 8.8). */
async function fragmentRanges(file: Bytes, moof: Box, defaultSizes: Map<number, number>) {
  const ranges: (ByteRange & { trackId: number })[] = [];
  let at = moof.start;
  for (const traf of ofType(await boxesIn(file, moof), 'traf')) {
    const boxes = await boxesIn(file, traf);
    const header = await contentIn(file, boxes, 'tfhd');
    if (!header) continue;
    const flags = header.getUint32(0);
    const trackId = header.getUint32(4);
    const base = flags & 1 ? uint64At(header, 8) : flags & 0x20000 ? moof.start : at;
    const sizeAt = 8 + (flags & 1) * 8 + widthOf(flags, 0xa);
    const defaultSize = flags & 0x10 ? header.getUint32(sizeAt) : (defaultSizes.get(trackId) ?? 0);
    at = base;
    for (const trun of ofType(boxes, 'trun')) {
      const run = await contentOf(file, trun);
      const start = run.getUint32(0) & 1 ? base + run.getInt32(8) : at;
      at = start + runLength(run, defaultSize);
      if (at > start) ranges.push({ trackId, start, end: at });
    }
  }
  return ranges;
}

/** Where the samples of each of the movie's tracks lie. The tables of a track that is not `needed` may be broken. */
export async function chunksOf(file: Bytes, movie: Movie, needed: MovieTrack[]): Promise<Chunks[]> {
  const found: Chunks[] = [];
  for (const track of movie.tracks) {
    const chunks = await indexedChunks(file, track).catch((error: unknown) => {
      if (needed.includes(track) || !(error instanceof Refusal)) throw error;
      return { ranges: [], isPcm: false };
    });
    found.push(chunks);
  }
  const defaultSizes = new Map<number, number>();
  for (const trex of ofType(await boxesUnder(file, movie.indexBoxes, 'mvex'), 'trex')) {
    const defaults = await contentOf(file, trex);
    defaultSizes.set(defaults.getUint32(4), defaults.getUint32(16));
  }
  for (const moof of movie.isFragmented ? ofType(movie.topBoxes, 'moof') : []) {
    for (const range of await fragmentRanges(file, moof, defaultSizes))
      found[movie.tracks.findIndex(({ id }) => id === range.trackId)]?.ranges.push(range);
  }
  for (const { ranges } of found) {
    // A sort cannot give way, and hardly any file needs it.
    if (ranges.some(({ start }, at) => at > 0 && start < ranges[at - 1]!.start))
      ranges.sort((a, b) => a.start - b.start);
    await pace();
  }
  return found;
}

import type { Bytes } from '@/lib/device/files.types';
import { concat, textOf, type ByteRange } from '../containers/bytes';
import { pace } from '../pace';

const HEADER_BYTES = 27;
const SEARCH_BYTES = 4096;
/** A tag editor leaves far less, and in far fewer places. */
const LONGEST_JUNK_BYTES = 4 << 20;
const MOST_RUNS = 100;
const PAGE_START = 'OggS\0';

export const isOgg = (start: string) => start.startsWith(PAGE_START);

async function nextPageStart(file: Bytes, from: number): Promise<number> {
  const limit = Math.min(file.sizeBytes, from + LONGEST_JUNK_BYTES);
  for (let at = from; at < limit; at += SEARCH_BYTES - PAGE_START.length) {
    const found = textOf(await file.read(at, at + SEARCH_BYTES)).indexOf(PAGE_START);
    if (found >= 0) return at + found;
    await pace();
  }
  return file.sizeBytes;
}

/**
 * An Ogg file without the junk that tag editors leave between its pages (RFC 3533, 6). Players look for the
 * next page there, while mediabunny stops. What follows the last page stays.
 */
export async function withoutJunk(file: Bytes): Promise<Bytes> {
  const runs: ByteRange[] = [{ start: 0, end: file.sizeBytes }];
  for (let at = 0; at < file.sizeBytes && runs.length < MOST_RUNS;) {
    const header = await file.read(at, at + HEADER_BYTES + 255);
    if (isOgg(textOf(header.subarray(0, PAGE_START.length)))) {
      const lengths = header.subarray(HEADER_BYTES, HEADER_BYTES + (header[HEADER_BYTES - 1] ?? 0));
      at += lengths.reduce((sum, length) => sum + length, HEADER_BYTES + lengths.length);
    } else {
      const start = await nextPageStart(file, at);
      if (start === file.sizeBytes) break;
      runs.at(-1)!.end = at;
      runs.push({ start, end: file.sizeBytes });
      at = start;
    }
    await pace();
  }
  async function read(from: number, to: number): Promise<Uint8Array> {
    const parts: Uint8Array[] = [];
    for (const { start, end } of runs) {
      if (to > 0 && from < end - start)
        parts.push(await file.read(start + Math.max(0, from), Math.min(end, start + to)));
      [from, to] = [from - (end - start), to - (end - start)];
    }
    return concat(parts);
  }
  return { sizeBytes: runs.reduce((sum, { start, end }) => sum + end - start, 0), read, close: file.close };
}

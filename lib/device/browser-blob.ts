import { Mutex } from 'async-mutex';
import type { Bytes } from './files.types';

/** A read that starts within this of the last one goes on in the same stream. */
const NEARBY_BYTES = 4 << 20;
const LARGEST_SCRAP_BYTES = 1 << 19;
/** Safari reads a stream into memory however slowly it is used, so none is longer than this. */
export const LONGEST_STREAM_BYTES = 32 << 20;

interface Cursor {
  reader: ReadableStreamDefaultReader<Uint8Array>;
  /** What it read last, from `start` up to `end`. */
  chunks: Uint8Array[];
  start: number;
  end: number;
  /** Where its stream ends. */
  limit: number;
}

async function advance(cursor: Cursor, start: number, end: number): Promise<Uint8Array> {
  while (cursor.end < end) {
    const { value } = await cursor.reader.read();
    if (!value) throw new Error('The file changed while it was being read.');
    cursor.chunks.push(value);
    cursor.end += value.length;
    while (cursor.start + cursor.chunks[0]!.length < start - NEARBY_BYTES)
      cursor.start += cursor.chunks.shift()!.length;
  }
  const bytes = new Uint8Array(end - start);
  let at = cursor.start;
  for (const chunk of cursor.chunks) {
    if (at < end && at + chunk.length > start) {
      bytes.set(chunk.subarray(Math.max(0, start - at), end - at), Math.max(0, at - start));
    }
    at += chunk.length;
  }
  return bytes;
}

/** A video's sound lies in thousands of scraps, and streaming past the rest is far cheaper than asking for each. */
export function openBlob(blob: Blob): Bytes {
  let cursor: Cursor | undefined;
  const turns = new Mutex();
  const close = () => void cursor?.reader.cancel().catch(() => {});

  function readScrap(start: number, end: number): Promise<Uint8Array> {
    if (!cursor || start < cursor.start || start > cursor.end + NEARBY_BYTES || end > cursor.limit) {
      close();
      const limit = start + LONGEST_STREAM_BYTES;
      cursor = {
        reader: blob.slice(start, limit).stream().getReader(),
        chunks: [],
        start,
        end: start,
        limit,
      };
    }
    return advance(cursor, start, end);
  }

  return {
    sizeBytes: blob.size,
    async read(start, wantedEnd) {
      const end = Math.min(wantedEnd, blob.size);
      if (end <= start) return new Uint8Array();
      if (end - start > LARGEST_SCRAP_BYTES)
        return new Uint8Array(await blob.slice(start, end).arrayBuffer());
      return turns.runExclusive(() => readScrap(start, end));
    },
    close,
  };
}

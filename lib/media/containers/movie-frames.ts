import type { Bytes } from '@/lib/device/files.types';
import { contentIn, entriesIn } from './boxes';
import type { MovieTrack } from './movie';
import { refuseIfTooMany } from './movie-samples';

/** A frame as its container lists it. */
export interface ListedFrame {
  timestamp: number;
  duration: number;
  type: 'key' | 'delta';
}

/** Gives a table's values one at a time, where each entry is a count and a value, and then 0. */
function readerOf(table: DataView | undefined): () => number {
  const end = 8 + 8 * entriesIn(table, 8);
  let [at, left, value] = [8, 0, 0];
  return () => {
    for (; left === 0; at += 8) {
      if (!table || at >= end) return 0;
      left = table.getUint32(at);
      value = table.getInt32(at + 4);
    }
    left--;
    return value;
  };
}

/**
 * Lists the frames of a movie without fragments in decoding order, with the very times that mediabunny gives
 * them (ISO/IEC 14496-12, 8.6). mediabunny reads these tables in one step, which holds a phone's screen.
 */
export async function frameReaderOf(
  file: Bytes,
  { sampleTable, timescale, offsetTicks }: MovieTrack,
): Promise<() => ListedFrame | undefined> {
  const count = (await contentIn(file, sampleTable, 'stsz'))?.getUint32(8) ?? 0;
  refuseIfTooMany(count);
  const nextLength = readerOf(await contentIn(file, sampleTable, 'stts'));
  const nextDelay = readerOf(await contentIn(file, sampleTable, 'ctts'));
  const keys = await contentIn(file, sampleTable, 'stss');
  const keysEnd = 8 + 4 * entriesIn(keys, 4);
  let [frame, ticks, keyAt] = [0, 0, 8];
  return () => {
    if (frame++ === count) return undefined;
    while (keys && keyAt < keysEnd && keys.getUint32(keyAt) < frame) keyAt += 4;
    const isKey = !keys || frame === 1 || (keyAt < keysEnd && keys.getUint32(keyAt) === frame);
    const timestamp = (ticks + nextDelay() - offsetTicks) / timescale;
    const length = nextLength();
    ticks += length;
    return { timestamp, duration: length / timescale, type: isKey ? 'key' : 'delta' };
  };
}

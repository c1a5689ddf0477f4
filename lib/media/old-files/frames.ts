import type { Bytes } from '@/lib/device/files.types';
import type { Blank } from '@/lib/device/pickers.types';
import { hasCameraNotes, type Stream } from '../containers/camera-notes';
import { pace } from '../pace';

const FILLER = 3;
const UNIT_END = 0x80;
/** A message states a size up to 254 in one byte. */
const FILLER_BYTES = 200;
/** A movie without sound may have all its frames in one run. */
const LONGEST_READ_BYTES = 64e6;

/** Messages without meaning, of just this length (ITU-T H.264, D.1.5). */
function filler(length: number): Uint8Array {
  const bytes = new Uint8Array(length).fill(0xff).fill(UNIT_END, -1);
  for (let at = 0, size = 0; at < length - 1; at += 2 + size) {
    const left = length - 3 - at;
    size = left < 255 ? left : FILLER_BYTES;
    bytes.set([FILLER, size], at);
  }
  return bytes;
}

/** Overwrites a camera's notes. The first go last, since they tell that there are any. */
export async function noteMends(file: Bytes, stream: Stream | null): Promise<Blank[]> {
  if (!stream || !(await hasCameraNotes(file, stream))) return [];
  const blanks: Blank[] = [];
  for (const { start, end } of stream.runs) {
    for (const note of stream.findNotes(await file.read(start, Math.min(end, start + LONGEST_READ_BYTES))))
      blanks.push({
        start: start + note.contentStart,
        end: start + note.end,
        head: filler(note.end - note.contentStart),
      });
    await pace();
  }
  return blanks.reverse();
}

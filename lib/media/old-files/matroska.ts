import type { Bytes } from '@/lib/device/files.types';
import type { Blank } from '@/lib/device/pickers.types';
import type { ByteRange } from '../containers/bytes';
import { elementAt, SEGMENT } from '../containers/matroska';
import { pace } from '../pace';
import { holdsAnything } from './traces';

// RFC 9559, 5.
const [INFO, TRACKS, CLUSTER] = [0x1549a966, 0x1654ae6b, 0x1f43b675];
const [TRACK, TRACK_NUMBER, TRACK_TYPE] = [0xae, 0xd7, 0x83];
const [BLOCK_GROUP, BLOCK, SIMPLE_BLOCK] = [0xa0, 0xa1, 0xa3];
const [VOID, CHECKSUM] = [0xec, 0xbf];
/** A title, a track's name and the chapters. */
const TEXTS = [0x7ba9, 0x536e, 0x1043a770];
const PICTURE_AND_SOUND = [1, 2];

/** Turns an element into one that every reader skips. */
function voided({ start, end }: ByteRange): Blank {
  const width = Math.min(4, end - start - 1);
  const size = (end - start - 1 - width) | (1 << (7 * width));
  const sizeBytes = Array.from({ length: width }, (_, at) => size >> (8 * (width - 1 - at)));
  return { start, end, head: Uint8Array.of(VOID, ...sizeBytes) };
}

/** Voids the titles and the captions, in which drones write their position. */
export async function matroskaMends(file: Bytes): Promise<Blank[]> {
  const blanks: Blank[] = [];
  const tracks: Record<number, number | undefined>[] = [];
  const captionTracks = () => tracks.filter((track) => !PICTURE_AND_SOUND.includes(track[TRACK_TYPE] ?? 1));
  let checksum: ByteRange | undefined;
  let group: ByteRange | undefined;

  for (let start = 0; start < file.sizeBytes;) {
    const element = await elementAt(file, start);
    if (!element) break;
    const { id, contentStart, size } = element;
    const range = { start, end: contentStart + (size ?? 0) };
    if (range.end > file.sizeBytes) break;
    const byteAt = async (at: number) => (await file.read(at, at + 1))[0] ?? 0;
    const isCaption = async () => {
      const captions = captionTracks();
      const number = captions.length > 0 && (await byteAt(contentStart)) - 0x80;
      return captions.some((track) => track[TRACK_NUMBER] === number);
    };

    if ([INFO, TRACKS, CLUSTER].includes(id)) checksum = undefined;
    else if (id === CHECKSUM) checksum = range;
    else if (id === BLOCK_GROUP) group = range;
    else if (id === TRACK) tracks.push({});
    else if ([TRACK_NUMBER, TRACK_TYPE].includes(id) && tracks[0])
      tracks.at(-1)![id] = await byteAt(range.end - 1);
    else if (id === VOID) {
      // A kill may have come between the head of a mend and its zeros.
      const content = { start: contentStart, end: range.end };
      if (await holdsAnything(file, content)) blanks.push(content);
    } else if (TEXTS.includes(id) || ([BLOCK, SIMPLE_BLOCK].includes(id) && (await isCaption()))) {
      if (checksum) blanks.push(voided(checksum));
      blanks.push(voided(id === BLOCK ? (group ?? range) : range));
      checksum = undefined;
    }
    const isEntered =
      [SEGMENT, INFO, TRACKS, TRACK, BLOCK_GROUP].includes(id) ||
      (id === CLUSTER && captionTracks().length > 0);
    start = isEntered ? contentStart : range.end;
    await pace();
  }
  return blanks;
}

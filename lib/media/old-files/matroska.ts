import type { Bytes } from '@/lib/device/files.types';
import type { Blank } from '@/lib/device/pickers.types';
import { textOf, type ByteRange } from '../containers/bytes';
import { noteFinderFor } from '../containers/camera-notes';
import { elementAt, SEGMENT } from '../containers/matroska';
import { pace } from '../pace';
import { noteMends } from './frames';
import { holdsAnything } from './traces';

// RFC 9559, 5.
const [INFO, TRACKS, CLUSTER] = [0x1549a966, 0x1654ae6b, 0x1f43b675];
const [TRACK, TRACK_NUMBER, TRACK_TYPE, CODEC, CONFIG] = [0xae, 0xd7, 0x83, 0x86, 0x63a2];
const [BLOCK_GROUP, BLOCK, SIMPLE_BLOCK] = [0xa0, 0xa1, 0xa3];
const [VOID, CHECKSUM] = [0xec, 0xbf];
/** A title, a track's name and the chapters. */
const TEXTS = [0x7ba9, 0x536e, 0x1043a770];
const TRACK_FACTS = [TRACK_NUMBER, TRACK_TYPE, CODEC, CONFIG];
const ENTERED = [SEGMENT, INFO, TRACKS, TRACK, CLUSTER, BLOCK_GROUP];
const CODECS = new Map<string, Track['codec']>([
  ['V_MPEG4/ISO/AVC', 'avc'],
  ['V_MPEGH/ISO/HEVC', 'hevc'],
]);
/** The types past this one are neither picture nor sound. */
const SOUND = 2;
const BLOCK_HEADER_BYTES = 4;
const LACED = 0x06;

/** Turns an element into one that every reader skips. */
function voided({ start, end }: ByteRange): Blank {
  const width = Math.min(4, end - start - 1);
  const size = (end - start - 1 - width) | (1 << (7 * width));
  const sizeBytes = Array.from({ length: width }, (_, at) => size >> (8 * (width - 1 - at)));
  return { start, end, head: Uint8Array.of(VOID, ...sizeBytes) };
}

interface Track {
  number?: number;
  type?: number;
  codec?: 'avc' | 'hevc';
  config?: Uint8Array;
}

/** Every element in the order of the file, down to the blocks. */
async function* elementsOf(file: Bytes) {
  for (let start = 0; start < file.sizeBytes;) {
    const element = await elementAt(file, start);
    if (!element) return;
    const end = element.contentStart + (element.size ?? 0);
    if (end > file.sizeBytes) return;
    yield { id: element.id, start, contentStart: element.contentStart, end };
    start = ENTERED.includes(element.id) ? element.contentStart : end;
    await pace();
  }
}

function describe(track: Track, id: number, content: Uint8Array): void {
  if (id === TRACK_NUMBER) track.number = content.at(-1);
  else if (id === TRACK_TYPE) track.type = content.at(-1);
  else if (id === CODEC) track.codec = CODECS.get(textOf(content.subarray(0, 32)));
  else track.config = content;
}

/** Voids the titles and the captions, in which drones write their position. */
export async function matroskaMends(file: Bytes): Promise<Blank[]> {
  const blanks: Blank[] = [];
  const tracks: Track[] = [];
  const frames: ByteRange[] = [];
  const checksums: ByteRange[] = [];
  let group: ByteRange | undefined;

  for await (const element of elementsOf(file)) {
    const { id, contentStart, end } = element;
    if (id === CHECKSUM) checksums.push(element);
    else if (id === BLOCK_GROUP) group = element;
    else if (id === TRACK) tracks.push({});
    else if (TRACK_FACTS.includes(id)) describe(tracks.at(-1) ?? {}, id, await file.read(contentStart, end));
    else if (TEXTS.includes(id)) blanks.push(voided(element));
    else if (id === VOID) {
      // A kill may have come between the head of a mend and its zeros.
      if (await holdsAnything(file, { start: contentStart, end })) blanks.push({ start: contentStart, end });
    } else if (id === BLOCK || id === SIMPLE_BLOCK) {
      const [first = 0, , , flags = 0] = await file.read(contentStart, contentStart + BLOCK_HEADER_BYTES);
      const { type = SOUND, codec } = tracks.find(({ number }) => number === first - 0x80) ?? {};
      if (type > SOUND) blanks.push(voided(id === BLOCK ? (group ?? element) : element));
      else if (codec && !(flags & LACED)) frames.push({ start: contentStart + BLOCK_HEADER_BYTES, end });
    }
  }
  const { codec, config } = tracks.find((track) => track.codec) ?? {};
  const notes = await noteMends(
    file,
    codec && config ? { runs: frames, findNotes: noteFinderFor(codec, config) } : null,
  );
  return blanks[0] || notes[0] ? [...checksums.map(voided), ...blanks, ...notes] : [];
}

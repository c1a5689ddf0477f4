// Each of these empties the tags that may tell a place, such as a cover that is a photo.
import type { Bytes } from '@/lib/device/files.types';
import type { Blank } from '@/lib/device/pickers.types';
import { bytesOf, id3Bytes, textOf, viewOf } from '../containers/bytes';
import { mayTellPlace } from './traces';

async function telling(file: Bytes, tags: Blank[]): Promise<Blank[]> {
  const found: Blank[] = [];
  for (const tag of tags) if (tag.end <= file.sizeBytes && (await mayTellPlace(file, tag))) found.push(tag);
  return found;
}

/** A tag becomes all padding. It may stand before an MP3, an AAC or a FLAC stream. */
export async function id3Mends(file: Bytes): Promise<Blank[]> {
  const tags: Blank[] = [];
  for (let start = 0; ;) {
    const header = await file.read(start, start + 10);
    const length = id3Bytes(header);
    if (length === 0) return [...(await telling(file, tags)), ...(await flacMends(file, start))];
    // Without the flags that promise more than padding.
    tags.push({ start, end: (start += length), head: header.slice().fill(0, 5, 6) });
  }
}

const FLAC_PADDING = 1;
const FLAC_LAST = 0x80;
/** The stream's facts and its seek table. */
const FLAC_NEEDED = [0, 3];

export async function flacMends(file: Bytes, from = 0): Promise<Blank[]> {
  if (textOf(await file.read(from, from + 4)) !== 'fLaC') return [];
  const tags: Blank[] = [];
  for (let start = from + 4, isLast = false; !isLast;) {
    const head = (await file.read(start, start + 4)).slice();
    const [type, end] = [head[0]! & ~FLAC_LAST, start + 4 + (viewOf(head).getUint32(0) & 0xffffff)];
    isLast = head[0]! >= FLAC_LAST;
    head[0] = (head[0]! & FLAC_LAST) | FLAC_PADDING;
    if (!FLAC_NEEDED.includes(type)) tags.push({ start, end, head });
    start = end;
  }
  return telling(file, tags);
}

const WAV_TAGS = ['LIST', 'id3 ', 'ID3 ', 'bext', 'iXML', '_PMX', 'guan', 'JUNK'];

export async function wavMends(file: Bytes): Promise<Blank[]> {
  const tags: Blank[] = [];
  for (let start = 12; start + 8 <= file.sizeBytes;) {
    const head = (await file.read(start, start + 8)).slice();
    const [name, size] = [textOf(head.subarray(0, 4)), viewOf(head).getUint32(4, true)];
    // A recorder that streams states no size, and sound follows.
    if (name === 'data' && size === 0) break;
    head.set(bytesOf('JUNK'));
    if (WAV_TAGS.includes(name)) tags.push({ start, end: start + 8 + size, head });
    start += 8 + size + (size % 2);
  }
  return telling(file, tags);
}

const OGG_HEADER_BYTES = 27;
const OGG_CHECKSUM_AT = 22;
/** A comment packet with no vendor and no comments, by how it starts. */
const EMPTY_COMMENTS = ['OpusTags', `\x03vorbis${'\0'.repeat(8)}\x01`];

/** RFC 3533, 6. */
function oggChecksum(page: Uint8Array): number {
  let sum = 0;
  for (const byte of page) {
    sum ^= byte << 24;
    for (let bit = 0; bit < 8; bit++) sum = (sum << 1) ^ (sum < 0 ? 0x04c11db7 : 0);
  }
  return sum;
}

/** `packetEnd` is where the first packet on it ends, or -1 where that goes on in the next page. */
async function oggPageAt(file: Bytes, start: number) {
  const header = await file.read(start, start + OGG_HEADER_BYTES + 255);
  if (textOf(header.subarray(0, 4)) !== 'OggS') throw new RangeError('No page starts here.');
  const bodyAt = OGG_HEADER_BYTES + header[OGG_HEADER_BYTES - 1]!;
  const lengths = [...header.subarray(OGG_HEADER_BYTES, bodyAt)];
  const last = lengths.findIndex((length) => length < 255);
  const end = lengths.reduce((sum, length) => sum + length, start + bodyAt);
  const packetEnd = last < 0 ? -1 : bodyAt + 255 * last + lengths[last]!;
  return { start, end, bodyAt, packetEnd, head: (await file.read(start, end)).slice() };
}

/** The comments are the second packet, which starts on the second page. */
export async function oggMends(file: Bytes): Promise<Blank[]> {
  const pages = [await oggPageAt(file, (await oggPageAt(file, 0)).end)];
  while (pages.at(-1)!.packetEnd < 0) pages.push(await oggPageAt(file, pages.at(-1)!.end));
  const first = pages[0]!;
  const name = textOf(first.head.subarray(first.bodyAt, first.bodyAt + 7));
  const empty = EMPTY_COMMENTS.find((each) => each.startsWith(name));
  if (!empty || (await telling(file, pages)).length === 0) return [];
  for (const page of pages) {
    const { head, bodyAt, packetEnd } = page;
    head.fill(0, bodyAt, packetEnd < 0 ? head.length : packetEnd);
    if (page === first) head.set(bytesOf(empty), bodyAt);
    viewOf(head).setInt32(
      OGG_CHECKSUM_AT,
      oggChecksum(head.fill(0, OGG_CHECKSUM_AT, OGG_CHECKSUM_AT + 4)),
      true,
    );
  }
  return pages;
}

import type { Bytes } from '@/lib/device/files.types';
import { Refusal } from '@/lib/rules/errors';
import { pace } from '../pace';
import { BROKEN_INDEX } from '../refusals';
import { textOf, uint64At, viewOf } from './bytes';

/** An hour in fragments of a tenth of a second has fewer. */
const MOST_BOXES_AT_TOP = 100_000;
const MOST_BOXES_IN_ONE = 1000;

/** One box of an MP4 or QuickTime file (ISO/IEC 14496-12, 4.2). One at the top may end past the file’s end. */
export interface Box {
  type: string;
  start: number;
  contentStart: number;
  end: number;
}

export const contentOf = async (file: Bytes, box: Box) => viewOf(await file.read(box.contentStart, box.end));

async function boxAt(file: Bytes, start: number, limit: number): Promise<Box | null> {
  const header = await file.read(start, Math.min(start + 16, limit));
  const type = textOf(header.subarray(4, 8));
  if (!/^[ -~©]{4}$/.test(type)) return null;
  const size = viewOf(header).getUint32(0);
  if (size === 0) return { type, start, contentStart: start + 8, end: limit };
  if (size === 1 && header.length < 16) return null;
  const box =
    size === 1
      ? { type, start, contentStart: start + 16, end: start + uint64At(viewOf(header), 8) }
      : { type, start, contentStart: start + 8, end: start + size };
  return box.end >= box.contentStart ? box : null;
}

/** The boxes in `parent`, or in the whole file, up to the first bytes that are not one. */
export async function boxesIn(file: Bytes, parent?: Box): Promise<Box[]> {
  const limit = Math.min(parent?.end ?? Infinity, file.sizeBytes);
  const boxes: Box[] = [];
  for (let at = parent?.contentStart ?? 0; at + 8 <= limit;) {
    const box = await boxAt(file, at, limit);
    if (!box) break;
    if (boxes.length === (parent ? MOST_BOXES_IN_ONE : MOST_BOXES_AT_TOP)) throw new Refusal(BROKEN_INDEX);
    boxes.push(parent ? { ...box, end: Math.min(box.end, limit) } : box);
    await pace();
    at = box.end;
  }
  return boxes;
}

export const ofType = (boxes: Box[], ...types: string[]) => boxes.filter((box) => types.includes(box.type));

/** The boxes at the end of a path of types, such as `mdia`, `minf`, `stbl`. */
export async function boxesUnder(file: Bytes, boxes: Box[], ...path: string[]): Promise<Box[]> {
  for (const type of path) {
    const [parent] = ofType(boxes, type);
    boxes = parent ? await boxesIn(file, parent) : [];
  }
  return boxes;
}

/** The content of the first box of one of `types`. */
export async function contentIn(
  file: Bytes,
  boxes: Box[],
  ...types: string[]
): Promise<DataView | undefined> {
  const [box] = ofType(boxes, ...types);
  return box && contentOf(file, box);
}

/** How many entries a table has. The count stands just before them, and a damaged one may promise too many. */
export function entriesIn(table: DataView | undefined, entryBytes: number, firstAt = 8): number {
  const count = table?.getUint32(firstAt - 4) ?? 0;
  if (table && firstAt + count * entryBytes > table.byteLength) throw new Refusal(BROKEN_INDEX);
  return count;
}

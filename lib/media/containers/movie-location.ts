import type { Bytes } from '@/lib/device/files.types';
import type { Blank } from '@/lib/device/pickers.types';
import { boxesIn, ofType, type Box } from './boxes';
import { bytesOf, textOf, viewOf, type ByteRange } from './bytes';
import type { Movie, MovieTrack } from './movie';

// Makers keep inventing places for a location, so what a player needs is listed, and all else goes.
const NEEDED_IN: Record<string, string | undefined> = {
  moov: 'mvhd trak',
  trak: 'tkhd tref tapt edts mdia',
  tapt: 'clef prof enof',
  edts: 'elst',
  mdia: 'mdhd hdlr minf',
  minf: 'vmhd smhd hdlr dinf stbl',
  stbl: 'stsd stts ctts cslg stss stps sdtp stsc stsz stco co64 sgpd sbgp',
};

/** How much of a box's content has a meaning, in version 0 and in version 1. A handler's name has none. */
const USED_BYTES: Record<string, [number, number] | undefined> = {
  ftyp: [64, 64],
  mvhd: [100, 112],
  tkhd: [84, 96],
  mdhd: [24, 36],
  hdlr: [24, 24],
  tref: [12, 12],
};

/** Turns a stretch into an empty `free` box, which every reader skips. */
export function freed({ start, end }: ByteRange): Blank {
  if (end - start < 8) return { start, end };
  const head = bytesOf('....free');
  viewOf(head).setUint32(0, end - start < 2 ** 32 ? end - start : 0);
  return { start, end, head };
}

/** Spatial sound names the track to fall back on. Other references lead to tracks that go. */
const isFallback = async (file: Bytes, { contentStart }: Box) =>
  textOf(await file.read(contentStart, contentStart + 8)) === '\0\0\0\x0cfall';

async function blanksIn(file: Bytes, box: Box, needed: MovieTrack[]): Promise<Blank[]> {
  if (box.type === 'trak' && !needed.some((track) => track.box.start === box.start)) return [freed(box)];
  if (box.type === 'tref' && !(await isFallback(file, box))) return [freed(box)];
  const neededTypes = NEEDED_IN[box.type]?.split(' ');
  if (!neededTypes) {
    const [version] = await file.read(box.contentStart, box.contentStart + 1);
    const usedTo = box.contentStart + (USED_BYTES[box.type]?.[version === 1 ? 1 : 0] ?? Infinity);
    return usedTo < box.end ? [{ start: usedTo, end: box.end }] : [];
  }
  const children = await boxesIn(file, box);
  const blanks: Blank[] = [];
  for (const child of children)
    blanks.push(...(neededTypes.includes(child.type) ? await blanksIn(file, child, needed) : [freed(child)]));
  return [...blanks, freed({ start: children.at(-1)?.end ?? box.contentStart, end: box.end })];
}

/** Blanks all of a movie without fragments but the `needed` tracks. `gaps` are those of its layout. */
export async function movieBlanks(
  file: Bytes,
  { topBoxes }: Movie,
  needed: MovieTrack[],
  gaps: ByteRange[],
): Promise<Blank[]> {
  const kept = [ofType(topBoxes, 'ftyp')[0], ofType(topBoxes, 'moov')[0]];
  const inBoxes: Blank[][] = [];
  for (const box of topBoxes.filter(({ type, end }) => type !== 'mdat' && end <= file.sizeBytes))
    inBoxes.push(kept.includes(box) ? await blanksIn(file, box, needed) : [freed(box)]);
  const trailer = gaps.slice(-1).map(freed);
  return [...inBoxes.flat(), ...gaps.slice(0, -1), ...trailer].filter(({ start, end }) => end > start);
}

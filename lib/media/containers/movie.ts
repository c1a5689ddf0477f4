import type { Bytes } from '@/lib/device/files.types';
import { Refusal } from '@/lib/rules/errors';
import { BROKEN_INDEX } from '../refusals';
import { boxesIn, boxesUnder, contentIn, ofType, type Box } from './boxes';
import { textOf, uint64At } from './bytes';
import { readEdits, type Cut } from './edits';

export interface MovieTrack {
  id: number;
  kind: 'video' | 'audio' | 'other';
  isProtected: boolean;
  timescale: number;
  offsetTicks: number;
  /** A trimmed or edited file holds more than it shows. */
  cuts: Cut[];
  /** How much of the track no cut shows. */
  hiddenSeconds: number;
  box: Box;
  sampleTable: Box[];
}

/** What the app needs of an MP4 or QuickTime file's index and mediabunny does not tell. */
export interface Movie {
  topBoxes: Box[];
  indexBoxes: Box[];
  /** The ticks a second of edit lists and of the whole movie's length. */
  timescale: number;
  tracks: MovieTrack[];
  isFragmented: boolean;
  isCutOff: boolean;
}

const PROTECTED_CODECS = ['enca', 'encv', 'drms', 'drmi', 'aavd'];
const KINDS = new Map<string, MovieTrack['kind']>([
  ['vide', 'video'],
  ['soun', 'audio'],
]);
/** An hour at 240 frames a second takes about 30 MB. */
const LARGEST_INDEX_BYTES = 100e6;
const MOST_TRACKS = 64;

const typeAt = (view: DataView | undefined, at: number) =>
  view && view.byteLength >= at + 4 ? textOf(new Uint8Array(view.buffer, view.byteOffset + at, 4)) : '';

/** In `mvhd`, `tkhd` and `mdhd`, the field after the two dates, whose width depends on the version. */
const afterDates = (view: DataView | undefined) => view?.getUint32(view.getUint8(0) === 1 ? 20 : 12) ?? 0;

async function readTrack(
  file: Bytes,
  box: Box,
  movieTimescale: number,
  isFragmented: boolean,
): Promise<MovieTrack> {
  const boxes = await boxesIn(file, box);
  const media = await boxesUnder(file, boxes, 'mdia');
  const sampleTable = await boxesUnder(file, media, 'minf', 'stbl');
  const codec = typeAt(await contentIn(file, sampleTable, 'stsd'), 12);
  // Android leaves a track without a codec where it got no sound to write.
  const kind = (codec && KINDS.get(typeAt(await contentIn(file, media, 'hdlr'), 8))) || 'other';
  const header = await contentIn(file, media, 'mdhd');
  const timescale = afterDates(header);
  const heldTicks = header?.getUint8(0) === 1 ? uint64At(header, 24) : (header?.getUint32(16) ?? 0);
  const editBoxes = kind === 'other' ? [] : await boxesUnder(file, boxes, 'edts');
  const { offsetTicks, cuts } = readEdits(
    await contentIn(file, editBoxes, 'elst'),
    movieTimescale,
    timescale,
  );
  return {
    id: afterDates(await contentIn(file, boxes, 'tkhd')),
    kind,
    isProtected: PROTECTED_CODECS.includes(codec),
    timescale,
    offsetTicks,
    // An index that fragments follow was written before their length was known.
    cuts: isFragmented ? [{ ...cuts[0]!, toSeconds: Infinity }] : cuts,
    hiddenSeconds: cuts.reduce(
      (left, cut) => left - (cut.toSeconds - cut.fromSeconds),
      heldTicks / timescale,
    ),
    box,
    sampleTable,
  };
}

export async function readMovie(file: Bytes): Promise<Movie> {
  const topBoxes = await boxesIn(file);
  const [index] = ofType(topBoxes, 'moov');
  if (!index || ofType(topBoxes, 'moov', 'moof', 'mdat').some((box) => box.end > file.sizeBytes)) {
    return { topBoxes, indexBoxes: [], timescale: 0, tracks: [], isFragmented: false, isCutOff: true };
  }
  const indexBoxes = await boxesIn(file, index);
  const traks = ofType(indexBoxes, 'trak');
  if (index.end - index.start > LARGEST_INDEX_BYTES || traks.length > MOST_TRACKS)
    throw new Refusal(BROKEN_INDEX);
  const timescale = afterDates(await contentIn(file, indexBoxes, 'mvhd'));
  const isFragmented = ofType(indexBoxes, 'mvex').length > 0;
  const tracks: MovieTrack[] = [];
  for (const trak of traks) tracks.push(await readTrack(file, trak, timescale, isFragmented));
  return { topBoxes, indexBoxes, timescale, tracks, isFragmented, isCutOff: false };
}

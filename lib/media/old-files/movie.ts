import type { Bytes } from '@/lib/device/files.types';
import type { Blank } from '@/lib/device/pickers.types';
import { boxesIn, boxesUnder, contentOf, ofType, type Box } from '../containers/boxes';
import { bytesOf, concat, viewOf } from '../containers/bytes';
import { streamOf } from '../containers/camera-notes';
import { isStraight } from '../containers/edits';
import { readMovie, type Movie, type MovieTrack } from '../containers/movie';
import { checkLayout } from '../containers/movie-layout';
import { freed, movieBlanks } from '../containers/movie-location';
import { noteMends } from './frames';
import { holdsAnything, mayTellPlace } from './traces';

const HANDLER_NAME_AT = 24;
const NORMAL_RATE = 2 ** 16;
/** Where the low half of a box's duration lies, in version 0 and in version 1. */
const DURATION_AT: Record<string, [number, number] | undefined> = { mvhd: [16, 28], tkhd: [20, 32] };

async function nameBlanks(file: Bytes, { tracks }: Movie): Promise<Blank[]> {
  const blanks: Blank[] = [];
  for (const { box } of tracks) {
    for (const { contentStart, end } of ofType(await boxesUnder(file, [box], 'trak', 'mdia'), 'hdlr')) {
      const name = { start: contentStart + HANDLER_NAME_AT, end };
      if (await mayTellPlace(file, name)) blanks.push(name);
    }
  }
  return blanks;
}

/** What lies between the samples, as a dashboard camera's positions do. */
async function leftoverBlanks(file: Bytes, movie: Movie, played: MovieTrack[]): Promise<Blank[]> {
  const gaps = await checkLayout(file, movie, played);
  for (const gap of gaps) {
    if (!(await holdsAnything(file, gap))) continue;
    return movie.isFragmented ? gaps : movieBlanks(file, movie, played, gaps);
  }
  return [];
}

const numberBytes = (...numbers: number[]) => {
  const bytes = new Uint8Array(4 * numbers.length);
  numbers.forEach((number, at) => viewOf(bytes).setUint32(4 * at, number));
  return bytes;
};

const boxOf = (type: string, content: Uint8Array) =>
  concat([numberBytes(8 + content.length), bytesOf(type), content]);

async function withDuration(file: Bytes, box: Box, ticks: number): Promise<Blank> {
  const start = box.contentStart + DURATION_AT[box.type]![(await contentOf(file, box)).getUint8(0) ? 1 : 0];
  return { start, end: start + 4, head: numberBytes(ticks) };
}

const endTicksOf = ({ cuts }: MovieTrack, movie: Movie) =>
  Math.round(movie.timescale * Math.max(...cuts.map(({ toSeconds }) => toSeconds)));

/**
 * 0.1.0 aligned a track as if its first cut went on to the end, and browsers play it so. A list that says just
 * that gives phones the same clock, and leaves every count and correction where it is.
 */
async function straightened(file: Bytes, movie: Movie, track: MovieTrack): Promise<Blank[]> {
  const { atSeconds, rate } = track.cuts[0]!;
  const leadSeconds = rate === 1 ? atSeconds : 0;
  const [leadTicks, endTicks] = [Math.round(leadSeconds * movie.timescale), endTicksOf(track, movie)];
  const edits = [
    ...(leadTicks > 0 ? [[leadTicks, -1, NORMAL_RATE]] : []),
    [endTicks - leadTicks, track.offsetTicks + Math.round(leadSeconds * track.timescale), NORMAL_RATE],
  ];
  const list = boxOf('edts', boxOf('elst', numberBytes(0, edits.length, ...edits.flat())));
  const boxes = await boxesIn(file, track.box);
  const [{ start, end }, header] = [ofType(boxes, 'edts')[0]!, ofType(boxes, 'tkhd')[0]!];
  // One write, so that a kill leaves the old list or the new.
  const head = new Uint8Array(end - start);
  head.set(concat([list, freed({ start: start + list.length, end }).head ?? new Uint8Array()]));
  return [await withDuration(file, header, endTicks), { start, end, head }];
}

async function clockMends(file: Bytes, movie: Movie, played: MovieTrack[]): Promise<Blank[]> {
  const edited = played.filter(({ cuts }) => !isStraight(cuts));
  if (edited.length === 0) return [];
  const endTicks = Math.max(...played.map((track) => endTicksOf(track, movie)).filter(Number.isFinite));
  const blanks = [await withDuration(file, ofType(movie.indexBoxes, 'mvhd')[0]!, endTicks)];
  for (const track of edited) blanks.push(...(await straightened(file, movie, track)));
  return blanks;
}

export async function movieMends(file: Bytes): Promise<Blank[]> {
  const movie = await readMovie(file);
  const played = movie.tracks.filter(({ kind }) => kind !== 'other');
  if (played.length === 0) return [];
  const picture = played.find(({ kind }) => kind === 'video');
  return [
    ...(await nameBlanks(file, movie)),
    ...(await leftoverBlanks(file, movie, played)),
    ...(await noteMends(file, await streamOf(file, movie, picture))),
    ...(await clockMends(file, movie, played)),
  ];
}

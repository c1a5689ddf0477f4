import { LOW_CONFIDENCE, type Match, type Stretch } from '@/types/alignment';
import { SAMPLE_RATE } from '../dsp/spectra';
import type { Work } from '../work';
import { CLEAR_LEAD, judge } from './confidence';
import { cutTo, findEdges, noiseOf } from './edges';
import type { Fingerprint } from './fingerprint';
import { fitLine } from './line';
import type { Pair } from './pair';
import { findRivals } from './rivals';
import { survey } from './survey';
import type { Table } from './table';
import { timeExactly } from './timing';

const MOST_OTHER_PLACES = 8;

export interface Search {
  song: Fingerprint;
  samples: Float32Array;
  pair: Pair;
  table: Table;
}

/** Its other places are rough until they have been through `timeOtherPlaces`. */
export type JudgedTake = Pick<Match, 'confidence' | 'doubt'> & { place: Stretch; otherPlaces: Stretch[] };

export const durationMs = ({ length }: ArrayLike<number>) => (1000 * length) / SAMPLE_RATE;

const cutToBoth = ({ song, samples }: Search, place: Stretch) =>
  cutTo(place, 0, durationMs(samples), durationMs(song.waveform));

function* examine({ pair, table }: Search, rough: Stretch, fromMs: number, toMs: number) {
  const noise = yield* noiseOf(pair, rough);
  const place = yield* fitLine(pair, yield* findEdges(pair, rough, fromMs, toMs, noise));
  const { prominence, peaks } = yield* survey(table, place);
  return { place, prominence, rivals: yield* findRivals(pair, place, peaks, noise) };
}

/**
 * Turns the rough place of a take, which lies between the video times `fromMs` and `toMs`, into an
 * answer.
 */
export function* settleTake(search: Search, rough: Stretch, fromMs: number, toMs: number): Work<JudgedTake> {
  let found = yield* examine(search, rough, fromMs, toMs);
  const [closest] = found.rivals;
  if (closest && closest.lead < 0) found = yield* examine(search, closest.place, fromMs, toMs);

  const timed = yield* timeExactly(search.song, search.samples, found.place);
  const verdict = judge({ ...found, ...timed });
  const otherPlaces = found.rivals
    .filter(({ lead }) => lead < CLEAR_LEAD && verdict.confidence >= LOW_CONFIDENCE)
    .slice(0, MOST_OTHER_PLACES)
    .map(({ place }) => place);
  return { place: cutToBoth(search, timed.place), ...verdict, otherPlaces };
}

export function* timeOtherPlaces(search: Search, roughs: Stretch[]): Work<Stretch[]> {
  const places = [];
  for (const rough of roughs) {
    const { place } = yield* timeExactly(search.song, search.samples, cutToBoth(search, rough));
    places.push(cutToBoth(search, { ...place, fromMs: rough.fromMs, toMs: rough.toMs }));
  }
  return places;
}

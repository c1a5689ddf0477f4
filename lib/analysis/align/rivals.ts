import { lengthMs } from '@/lib/counts/time';
import type { Stretch } from '@/types/alignment';
import { meanOf } from '../dsp/series';
import { inSteps } from '../steps';
import type { Work } from '../work';
import { fitOffset, meanFit, moved } from './line';
import { likeness, SONG, type NoteFrames } from './notes';
import { ROW_MS, rowAt, songFrameAt, traceFit, type Pair } from './pair';

/** Places nearer together than this are one. */
export const SAME_PLACE_MS = 200;
/**
 * A passage tells two places apart only if it is at most this alike in both, and however clean the sound, its
 * fit may be off by the share `error`. Even an exact repeat has passages that seem to differ a little,
 * most of all its first ones, since notes are heard against the music before them.
 */
const NEAR_REPEAT = { mostSameness: 0.85, atFirst: 0.85, error: 0.08 };
const EXACT_REPEAT = { mostSameness: 0.5, atFirst: 0.2, error: 0.25 };
const PASSAGE_ROWS = 8;
const FIRST_PASSAGES = 8;
/** The share of a fit that may still come from where a place happens to lie between two song frames. */
const GRID_BIAS = 0.05;
/**
 * A place that fits under this share at a glance, and trails by this many standard deviations, is no
 * rival.
 */
const FAR_BEHIND = 0.7;
export const OUT_OF_REACH = 10;
const GLANCE_ROWS = 500;

/** Another place for the same stretch of video. */
export interface Rival {
  place: Stretch;
  /** How much better the chosen place fits, in standard deviations. */
  lead: number;
  /** How alike the song is at the two places, from 0 to 1. */
  sameness: number;
  /** Its fit as a share of the chosen place's. Where the song really plays, that is about its sameness. */
  fitShare: number;
}

interface Passage {
  rows: number;
  sameness: number;
  fit: number;
  otherFit: number;
}

/**
 * A place and its neighbour on the better side. A place that lies right on a song frame fits up to half
 * as well again as one between two, but the two frames around it together fit the same wherever it lies.
 */
interface Straddle {
  sides: [Stretch, Stretch];
  fit: number;
}

function* straddle(pair: Pair, place: Stretch): Work<Straddle> {
  const [early, late] = [moved(place, -SONG.frameMs), moved(place, SONG.frameMs)];
  const earlyFit = yield* meanFit(pair, early);
  const lateFit = yield* meanFit(pair, late);
  const fit = ((yield* meanFit(pair, place)) + Math.max(earlyFit, lateFit)) / 2;
  return { sides: earlyFit > lateFit ? [early, place] : [place, late], fit };
}

function* traceBoth(pair: Pair, { sides }: Straddle): Work<Float32Array> {
  const early = yield* traceFit(pair, sides[0]);
  const late = yield* traceFit(pair, sides[1]);
  return early.map((fit, row) => (fit + late[row]!) / 2);
}

/** How alike the song is along `place` and about `apart` frames later, in the rows from `from` up to `to`. */
function samenessOf(song: NoteFrames, place: Stretch, apart: number, from: number, to: number): number {
  let [own, early, middle, late] = [0, 0, 0, 0];
  for (let row = from; row < to; row++) {
    const here = songFrameAt(place, row);
    const there = here + apart;
    if (Math.min(here, there) < 1 || Math.max(here, there) + 1 >= song.levels.length) return 0;
    own += likeness(song, here, song, here) + likeness(song, here, song, here + 1);
    early += likeness(song, here, song, there - 1);
    middle += likeness(song, here, song, there);
    late += likeness(song, here, song, there + 1);
  }
  return own > 0 ? Math.min(1, (middle + Math.max(early, late)) / own) : 1;
}

/**
 * Only passages in which the two places differ count, so repeats do not count against a take that runs
 * past them.
 */
function weigh(passages: Passage[], noise: number): Pick<Rival, 'lead' | 'sameness'> {
  const overall = meanOf(passages.map(({ sameness }) => sameness));
  const { mostSameness, atFirst, error } = overall > NEAR_REPEAT.mostSameness ? EXACT_REPEAT : NEAR_REPEAT;
  let [lead, bias, variance] = [0, 0, 0];
  for (const [at, { rows, sameness, fit, otherFit }] of passages.entries()) {
    if (sameness > (at < FIRST_PASSAGES ? atFirst : mostSameness)) continue;
    lead += rows * (fit - otherFit);
    bias += rows * GRID_BIAS * fit;
    variance += rows * 2 * (1 - sameness) * noise ** 2 + (rows * error * fit) ** 2;
  }
  const sure = Math.sign(lead) * Math.max(0, Math.abs(lead) - Math.abs(bias));
  return { lead: sure && sure / Math.sqrt(variance), sameness: overall };
}

function* compare(pair: Pair, chosen: Straddle, fits: Float32Array, other: Straddle, noise: number) {
  const otherFits = yield* traceBoth(pair, other);
  const [place] = chosen.sides;
  const apart = Math.round((other.sides[0].offsetMs - place.offsetMs) / SONG.frameMs);
  const first = rowAt(place.fromMs);
  const passages: Passage[] = [];
  yield* inSteps(fits.length, PASSAGE_ROWS, (from, to) => {
    const sameness = samenessOf(pair.song, place, apart, first + from, first + to);
    passages.push({
      rows: to - from,
      sameness,
      fit: meanOf(fits, from, to),
      otherFit: meanOf(otherFits, from, to),
    });
  });
  return weigh(passages, noise);
}

/** Compares a place with each of `others` that comes near it, and returns those, closest first. */
export function* findRivals(pair: Pair, place: Stretch, others: Stretch[], noise: number): Work<Rival[]> {
  const chosen = yield* straddle(pair, place);
  const fits = yield* traceBoth(pair, chosen);
  const error = noise * Math.sqrt(2 / Math.min(GLANCE_ROWS, lengthMs(place) / ROW_MS));
  const rivals: Rival[] = [];
  const seen = [place];
  const isNew = ({ offsetMs }: Stretch) =>
    seen.every((old) => Math.abs(old.offsetMs - offsetMs) > SAME_PLACE_MS);
  for (const rough of others) {
    if (!isNew(rough)) continue;
    const fitted = yield* fitOffset(pair, rough);
    if (!isNew(fitted)) continue;
    seen.push(fitted);
    const other = yield* straddle(pair, fitted);
    if (other.fit < FAR_BEHIND * chosen.fit && chosen.fit - other.fit > OUT_OF_REACH * error) continue;
    const fitShare = chosen.fit > 0 ? other.fit / chosen.fit : 1;
    rivals.push({ place: fitted, fitShare, ...(yield* compare(pair, chosen, fits, other, noise)) });
  }
  return rivals.sort((one, other) => one.lead - other.lead);
}

import { FASTEST_BPM, SLOWEST_BPM, type SongMap } from '@/types/song-map';
import { computeSpectra } from '../dsp/spectra';
import { within, type Work } from '../work';
import type { Beat } from './bars';
import { buildMap } from './build-map';
import { layGrid } from './grid';
import { findOnsets, type Onsets } from './onsets';
import { BLOCK_FRAMES, LONGEST_LAG, meanProduct } from './repeats';
import { meanOf, peakAt, valueAt } from '../dsp/series';
import { describeSound, periodOfBpm, type Sound } from './sound';
import { listInSteps } from '../steps';

/** The shares by which tapping may have missed the period, from -6% to 6%. */
const MISSES = Array.from({ length: 121 }, (_, at) => (at - 60) / 1000);
/** Sound without a beat repeats by up to CHANCE over the root of its blocks; speech by a little more. */
const LEAST_REPEAT = 0.04;
const CHANCE = 0.3;

export function* listenTo(samples: Float32Array): Work<{ sound: Sound; onsets: Onsets }> {
  const spectra = yield* within(0, 0.5, computeSpectra(samples));
  const sound = yield* within(0.5, 0.85, describeSound(samples, spectra));
  return { sound, onsets: yield* within(0.85, 1, findOnsets(sound)) };
}

/** The period near the given one at which the sound repeats, or null where it repeats at none. */
export function* refinePeriod(sound: Sound, { strength }: Onsets, given: number): Work<number | null> {
  const products = yield* listInSteps(LONGEST_LAG + 2, 1, (lag) => meanProduct(strength, lag, sound));
  const multiples = Math.floor(LONGEST_LAG / (given * (1 + MISSES.at(-1)!)));
  const repeats = MISSES.map((miss) =>
    meanOf(Array.from({ length: multiples }, (_, at) => valueAt(products, (at + 1) * given * (1 + miss)))),
  );
  const best = peakAt(repeats);
  const least = LEAST_REPEAT + CHANCE / Math.sqrt((sound.end - sound.start) / BLOCK_FRAMES);
  return repeats[best]! > least * products[0]! ? given * (1 + MISSES[best]!) : null;
}

/** From the first sound to the last, or through the whole of a silent song. */
function steadyGrid({ start, end, power }: Sound, period: number): Beat[] {
  const [first, last] = end - start > period ? [start, end] : [0, power.length];
  return Array.from({ length: Math.max(2, Math.ceil((last - first) / period)) }, (_, at) => ({
    frame: first + at * period,
    startsBar: at % 4 === 0,
    isRestart: false,
  }));
}

/** A map at a tempo that a person typed or tapped: on the sound's own beats if it has them near that tempo. */
export function* mapFromTempo(samples: Float32Array, bpm: number): Work<SongMap> {
  if (!(bpm >= SLOWEST_BPM && bpm <= FASTEST_BPM))
    throw new RangeError(`Enter a tempo from ${SLOWEST_BPM} to ${FASTEST_BPM}.`);
  const { sound, onsets } = yield* within(0, 0.86, listenTo(samples));
  const period = yield* within(0.86, 0.9, refinePeriod(sound, onsets, periodOfBpm(bpm)));
  const stretches = period === null ? [] : [{ start: sound.start, end: sound.end, periodAt: () => period }];
  const tracked = yield* within(0.9, 0.96, layGrid(sound, onsets, stretches));
  const beats = tracked.length >= 2 ? tracked : steadyGrid(sound, periodOfBpm(bpm));
  return { ...(yield* within(0.96, 1, buildMap(sound, onsets, beats))), isEdited: true };
}

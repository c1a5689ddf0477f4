import { lengthMs, songTimeOn } from '@/lib/counts/time';
import type { Stretch } from '@/types/alignment';
import { meanOf, peakAt } from '../dsp/series';
import type { Work } from '../work';
import { middleMs, moved } from './line';
import { EARLY_MS, LAGS, measureArrivals, WINDOW_MS } from './phase';
import type { Sounds } from './sounds';
import { spreadOf } from './spread';

/** How much the clocks of a player and a phone may differ. */
const MOST_DRIFT = 200e-6;
/** A drift must make the arrival this much clearer to be believed. */
const DRIFT_GAIN = 1.1;
/** A phone that is carried about spreads the arrival over a few milliseconds. */
const ARRIVAL_WIDTHS_MS = [1, 3, 7];
const BEFORE_MS = 24;
/**
 * An arrival with this share of the strongest one's clarity, up to ECHO_MS before it, is the direct
 * sound.
 */
const FIRST_SHARE = 0.6;
const ECHO_MS = 64;
/** Chance alone reaches this clarity. */
export const CHANCE_CLARITY = 6;
/** More windows are read, up to these numbers, until the arrival is as clear as ENOUGH_CLARITY. */
const ROUNDS = [24, 64, 160];
export const FIRST_ROUND = ROUNDS.slice(0, 1);
export const ENOUGH_CLARITY = 14;

/** What one window of a stretch gives for each lag. */
export interface Reading {
  /** From −1 at the start of the stretch to 1 at its end. */
  position: number;
  byLag: Float32Array;
}

export interface Timing {
  place: Stretch;
  /** How far the evidence for this timing stands above chance, in standard deviations. */
  clarity: number;
}

function sumTilted(readings: Reading[], tiltMs: number): Float32Array {
  const sums = new Float32Array(LAGS);
  for (const { position, byLag } of readings) {
    const shift = Math.round(position * tiltMs);
    // Mirrored at both ends, which adds no step that could pass for an arrival.
    for (let lag = 0, last = LAGS - 1; lag <= last; lag++) {
      const at = lag - shift;
      sums[lag]! += byLag[at < 0 ? -at : at > last ? 2 * last - at : at]!;
    }
  }
  return sums;
}

/** The direct sound is where the energy first jumps above what came just before. Echoes only follow it. */
function firstArrival(energy: Float32Array): { lag: number; clarity: number } {
  const steps = energy.subarray(2).map((value, lag) => value - energy[lag]!);
  const noise = spreadOf(steps) / Math.SQRT2 || Infinity;
  const jumps = [{ lag: EARLY_MS, clarity: 0 }];
  for (let from = BEFORE_MS; from < LAGS; from++) {
    const before = meanOf(energy, from - BEFORE_MS, from);
    for (const width of ARRIVAL_WIDTHS_MS) {
      const error = noise * Math.sqrt(1 / width + 1 / BEFORE_MS);
      const clarity = (meanOf(energy, from, from + width) - before) / error;
      if (clarity > 2) jumps.push({ lag: peakAt(energy, from, from + width), clarity });
    }
  }
  const strongest = jumps.reduce((best, jump) => (jump.clarity > best.clarity ? jump : best));
  const bar = Math.max(CHANCE_CLARITY, FIRST_SHARE * strongest.clarity);
  const earlier = jumps.find(
    ({ lag, clarity }) => clarity > bar && lag < strongest.lag - 6 && lag > strongest.lag - ECHO_MS,
  );
  return { lag: (earlier ?? strongest).lag, clarity: strongest.clarity };
}

function* followDrift(readings: Reading[], place: Stretch): Work<Timing> {
  const mostTiltMs = (MOST_DRIFT * lengthMs(place)) / 2;
  const stepMs = Math.max(2, mostTiltMs / 12);
  let best = { place, clarity: 0 };
  for (let step = -Math.floor(mostTiltMs / stepMs); step * stepMs <= mostTiltMs; step++) {
    const arrival = firstArrival(sumTilted(readings, step * stepMs));
    const clarity = arrival.clarity / (step === 0 ? 1 : DRIFT_GAIN);
    if (clarity > best.clarity)
      best = { place: moved(place, EARLY_MS - arrival.lag, step * stepMs), clarity };
    yield 0;
  }
  return best;
}

/** Times a place at full speed by the first arrival of the song's own waveform. */
export function* timeByWaveform({ song, samples }: Sounds, place: Stretch, rounds = ROUNDS): Work<Timing> {
  const halfMs = Math.max(0, lengthMs(place) - WINDOW_MS) / 2;
  const available = 1 + Math.floor((4 * halfMs) / WINDOW_MS);
  const readings: Reading[] = [];
  let timing = { place, clarity: 0 };
  for (const round of rounds) {
    while (readings.length < Math.min(round, available)) {
      // The golden ratio spreads any number of windows evenly.
      const position = 2 * ((0.5 + readings.length * 0.618034) % 1) - 1;
      const atMs = middleMs(place) + position * halfMs;
      readings.push({
        position,
        byLag: measureArrivals(song.waveform, songTimeOn(place, atMs), samples, atMs),
      });
      yield 0;
    }
    timing = yield* followDrift(readings, place);
    if (timing.clarity >= ENOUGH_CLARITY || readings.length === available) break;
  }
  return timing;
}

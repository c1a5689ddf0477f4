import { BINS, computeSpectra, SAMPLE_RATE, WINDOW } from '../dsp/spectra';
import { within, type Work } from '../work';
import type { Series } from '../dsp/series';
import { inSteps } from '../steps';
import { createRows, type FeatureRows } from './rows';

/** Spectra of every fourth sample have bins narrow enough to tell low notes apart. */
const THINNING = 4;
const PITCH_CLASSES = 12;
const LOWEST_HZ = 55;
const NOTES = 4 * PITCH_CLASSES;
const NOTE_EDGES = Array.from({ length: NOTES + 1 }, (_, note) =>
  Math.ceil((LOWEST_HZ * 2 ** ((note - 0.5) / PITCH_CLASSES) * WINDOW * THINNING) / SAMPLE_RATE),
);
/** Partials under this one, at 220 Hz, belong to the bass. */
export const FIRST_CHORD_PARTIAL = NOTE_EDGES[2 * PITCH_CLASSES]! - NOTE_EDGES[0]!;

/** The four octaves from 55 Hz. */
export interface Harmony {
  /** How much each of the twelve pitch classes sounds. */
  chroma: FeatureRows;
  /** The same sound in steps of 4 Hz, which holds however the band is tuned. */
  partials: FeatureRows;
}

function thin(samples: Float32Array, thinned: Series, from: number, to: number): void {
  for (let out = Math.max(1, from), at = out * THINNING; out < to; out++, at += THINNING) {
    const near = 4 * samples[at]! + 3 * (samples[at - 1]! + samples[at + 1]!);
    thinned[out] = near + 2 * (samples[at - 2]! + samples[at + 2]!) + samples[at - 3]! + samples[at + 3]!;
  }
}

function foldNotes(power: Series, { chroma, partials }: Harmony, from: number, to: number): void {
  const { sqrt } = Math;
  const [classes, bins] = [chroma.values, partials.values];
  for (let row = from; row < to; row++) {
    let at = row * BINS + NOTE_EDGES[0]!;
    for (let note = 0, out = row * partials.width; note < NOTES; note++) {
      let sum = 0;
      for (const end = row * BINS + NOTE_EDGES[note + 1]!; at < end; at++) {
        sum += power[at]!;
        bins[out++] = sqrt(sqrt(power[at]!));
      }
      classes[row * PITCH_CLASSES + (note % PITCH_CLASSES)]! += sqrt(sqrt(sum));
    }
  }
}

export function* findHarmony(samples: Float32Array): Work<Harmony> {
  const thinned = new Float32Array(Math.floor(samples.length / THINNING));
  const thinning = inSteps(thinned.length, 10_000, (from, to) => thin(samples, thinned, from, to));
  yield* within(0, 0.2, thinning);
  const { frames, power } = yield* within(0.2, 0.8, computeSpectra(thinned));
  const harmony = {
    chroma: createRows(frames, PITCH_CLASSES, THINNING),
    partials: createRows(frames, NOTE_EDGES[NOTES]! - NOTE_EDGES[0]!, THINNING),
  };
  const folding = inSteps(frames, 50, (from, to) => foldNotes(power, harmony, from, to));
  yield* within(0.8, 1, folding);
  return harmony;
}

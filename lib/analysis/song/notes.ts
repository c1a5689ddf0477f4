import { BINS, SAMPLE_RATE, WINDOW, type Spectra } from '../dsp/spectra';
import type { Work } from '../work';
import type { Series } from '../dsp/series';
import { inSteps } from '../steps';
import { createRows, type FeatureRows } from './rows';

const LOWEST_NOTE = 40;
const HIGHEST_NOTE = 106;
const binUnder = (midiNote: number) =>
  Math.ceil((440 * 2 ** ((midiNote - 69.5) / 12) * WINDOW) / SAMPLE_RATE);
/** Bins at which the notes meet: a semitone apart, but never less than one bin. */
const EDGES = [
  ...new Set(Array.from({ length: HIGHEST_NOTE - LOWEST_NOTE + 1 }, (_, at) => binUnder(LOWEST_NOTE + at))),
];
const NOTES = EDGES.length - 1;
/** Power this far under the song's mean no longer counts in a note's level. */
const FLOOR = 5e-4;

function sumNotes(bins: Series, levels: Series, scale: number, from: number, to: number): void {
  const { log } = Math;
  for (let frame = from, out = from * NOTES; frame < to; frame++) {
    const row = frame * BINS;
    let at = row + EDGES[0]!;
    for (let note = 1; note <= NOTES; note++) {
      let sum = 0;
      for (const end = row + EDGES[note]!; at < end; at++) sum += bins[at]!;
      levels[out++] = log(1 + scale * sum);
    }
  }
}

/** The level of each semitone. A bowed or sung note starts in its own row, while no wider band grows louder. */
export function* findNotes({ frames, power }: Spectra, meanPower: number): Work<FeatureRows> {
  const notes = createRows(frames, NOTES);
  const scale = 1 / (FLOOR * meanPower);
  yield* inSteps(frames, 100, (from, to) => sumNotes(power, notes.values, scale, from, to));
  return notes;
}

import { BINS, FRAME_MS, type Spectra } from '../dsp/spectra';
import { within, type Work } from '../work';
import { findHarmony, type Harmony } from './harmony';
import { meanOf, type Series } from '../dsp/series';
import { findNotes } from './notes';
import { inSteps } from '../steps';
import { createRows, type FeatureRows } from './rows';

/** Bins at which the bands meet: two bins apart in the bass, about a whole tone apart above it. */
const EDGES = [
  2, 4, 6, 8, 10, 12, 14, 16, 19, 22, 25, 28, 32, 36, 40, 45, 50, 56, 63, 71, 80, 90, 101, 113, 127, 143, 160,
  180, 202, 226, 252,
];
export const BANDS = EDGES.length - 1;
/** The bands under 125 Hz, and the first bands above 290 and 1250 Hz. */
export const BASS_BANDS = 3;
export const FIRST_MIDDLE_BAND = 8;
export const FIRST_TREBLE_BAND = 20;
/** Power this far under the song's mean no longer counts in a band's level. */
const FLOOR = 1e-3;
/** 40 dB under the song's mean. */
const SILENT_POWER = 1e-4;

export const framesIn = (ms: number) => Math.round(ms / FRAME_MS);
export const periodOfBpm = (bpm: number) => 60_000 / FRAME_MS / bpm;
export const msOfFrame = (frame: number) => Math.round(frame * FRAME_MS);

/** The frames from `start` up to `end`. */
export interface Span {
  start: number;
  end: number;
}

/** What the song analysis reads of a song, the same at any level. Its span leaves out silence at both ends. */
export interface Sound extends Span, Harmony {
  /** Each frame's power, where 1 is the song's mean. */
  power: Series;
  /** Half each frame's power and half its mean level across the bands, so that the bass does not rule it. */
  forceDb: Series;
  /** By band. Loud sounds rule the amplitudes, while in their logarithms, the levels, quiet ones count too. */
  amplitudes: FeatureRows;
  levels: FeatureRows;
  /** Levels by semitone. */
  notes: FeatureRows;
}

type Bands = Omit<Sound, 'notes' | keyof Harmony>;

function sumBands(bins: Series, { levels: { values }, power }: Bands, from: number, to: number): void {
  for (let frame = from, out = from * BANDS; frame < to; frame++) {
    const row = frame * BINS;
    let at = row + EDGES[0]!;
    let total = 0;
    for (let band = 1; band <= BANDS; band++) {
      let sum = 0;
      for (const end = row + EDGES[band]!; at < end; at++) sum += bins[at]!;
      values[out++] = sum;
      total += sum;
    }
    power[frame] = total;
  }
}

function compress(sound: Bands, scale: number, from: number, to: number): void {
  const { log, sqrt, LN10 } = Math;
  const levels = sound.levels.values;
  const amplitudes = sound.amplitudes.values;
  for (let frame = from, at = from * BANDS; frame < to; frame++) {
    let sum = 0;
    for (const end = at + BANDS; at < end; at++) {
      const power = scale * levels[at]!;
      sum += levels[at] = log(1 + power / FLOOR);
      amplitudes[at] = sqrt(power);
    }
    sound.power[frame]! *= scale;
    sound.forceDb[frame] = (5 / LN10) * (sum / BANDS + log(1 + sound.power[frame]! / FLOOR));
  }
}

function trimSilence(sound: Bands): void {
  while (sound.start < sound.end && !(sound.power[sound.start]! > SILENT_POWER)) sound.start++;
  while (sound.end > sound.start && !(sound.power[sound.end - 1]! > SILENT_POWER)) sound.end--;
}

export function* describeSound(samples: Float32Array, spectra: Spectra): Work<Sound> {
  const { frames } = spectra;
  const bands = {
    start: 0,
    end: frames,
    power: new Float32Array(frames),
    forceDb: new Float32Array(frames),
    amplitudes: createRows(frames, BANDS),
    levels: createRows(frames, BANDS),
  };
  const summing = inSteps(frames, 200, (from, to) => sumBands(spectra.power, bands, from, to));
  yield* within(0, 0.15, summing);
  const meanPower = meanOf(bands.power) || 1;
  const compressing = inSteps(frames, 400, (from, to) => compress(bands, 1 / meanPower, from, to));
  yield* within(0.15, 0.25, compressing);
  trimSilence(bands);
  const notes = yield* within(0.25, 0.5, findNotes(spectra, meanPower));
  return { ...bands, notes, ...(yield* within(0.5, 1, findHarmony(samples))) };
}

import { within, type Work } from '../work';
import { peakOf, smooth, type Series } from '../dsp/series';
import { BANDS, BASS_BANDS, FIRST_MIDDLE_BAND, FIRST_TREBLE_BAND, framesIn, type Sound } from './sound';
import { inSteps } from '../steps';
import type { FeatureRows } from './rows';

/** Each is by frame, in standard deviations of the seconds around. */
export interface Onsets {
  /** Any sharp start, also of one note among others that sound on. */
  attack: Series;
  /** The start of something loud that lasts. */
  swell: Series;
  bass: Series;
  snare: Series;
  /** The kinds of start that fall on beats more than between them. */
  strength: Series;
}

/** An onset's height at a beat, which may lie a frame beside it. */
export const onsetAt = (onsets: Series, frame: number) => peakOf(onsets, frame - 1, frame + 2);

/** A start counts for more where the next quarter second has other pitches, since chords change on beats. */
const CHORD_ROWS = 4;
const CHORD_WEIGHT = 0.05;

interface Rise {
  rows: FeatureRows;
  bands: [from: number, to: number];
  /** A band rises by as much as its mean over this many frames exceeds that over as many before. */
  frames: number;
  /** Rises that vary by less than this are the ripple of a steady sound, and are not scaled up. */
  ripple: number;
}

function addRises({ rows: { values, width }, bands, frames }: Rise, sums: Series, from: number, to: number) {
  const reach = frames * width;
  const end = Math.min(to, sums.length - frames);
  for (let band = bands[0]; band < bands[1] && from < end; band++) {
    let at = from * width + band;
    let rise = 0;
    for (let step = 0; step < reach; step += width)
      rise += values[at + step]! - (values[at - width - step] ?? 0);
    for (let frame = from; frame < end; frame++, at += width) {
      if (rise > 0) sums[frame]! += rise / frames;
      rise += values[at + reach]! - 2 * values[at]! + (at < reach ? 0 : values[at - reach]!);
    }
  }
}

function* measureRises(rise: Rise): Work<Series> {
  const sums = new Float32Array(rise.rows.values.length / rise.rows.width);
  const summing = inSteps(sums.length, 800, (from, to) => addRises(rise, sums, from, to));
  yield* within(0, 0.8, summing);
  const trend = yield* within(0.8, 0.9, smooth(sums, framesIn(400)));
  const excess = sums.map((sum, at) => sum - trend[at]!);
  yield 0.9;
  const squares = excess.map((value) => value * value);
  const variance = yield* within(0.9, 1, smooth(squares, framesIn(1000)));
  const least = rise.ripple ** 2;
  return excess.map((value, at) => value / Math.sqrt(variance[at]! + least));
}

export function* findOnsets({ levels, amplitudes, notes, chroma }: Sound): Work<Onsets> {
  const measure = (rows: FeatureRows, bands: Rise['bands'], frames: number, ripple: number) =>
    measureRises({ rows, bands, frames, ripple });
  const attack = yield* within(0, 0.4, measure(notes, [0, notes.width], 2, 1.4));
  const swell = yield* within(0.4, 0.6, measure(amplitudes, [0, BANDS], 8, 0.05));
  const snare = yield* within(0.6, 0.8, measure(amplitudes, [FIRST_MIDDLE_BAND, BANDS], 4, 0.05));
  const ring = yield* within(0.8, 0.9, measure(levels, [FIRST_TREBLE_BAND, BANDS], 5, 0.3));
  const bass = yield* within(0.9, 1, measure(amplitudes, [0, BASS_BANDS], 4, 0.03));
  const chord = yield* within(1, 1, measure(chroma, [0, chroma.width], CHORD_ROWS, 1e-6));
  const strength = attack.map((value, at) => {
    const newChord = value > 0 ? CHORD_WEIGHT * (chord[Math.ceil(at / chroma.framesPerRow)] ?? 0) : 0;
    return (0.4 + newChord) * value + 0.3 * swell[at]! + 0.2 * ring[at]! + 0.1 * bass[at]!;
  });
  return { attack, swell, bass, snare, strength };
}

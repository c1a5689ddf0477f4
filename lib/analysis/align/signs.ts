import { clamp } from '@/lib/rules/clamp';
import { meanOf } from '../dsp/series';
import { HOP, FRAME_MS } from '../dsp/spectra';
import { inSteps, listInSteps } from '../steps';
import type { Work } from '../work';
import { NOTE_BINS, type NoteFrames } from './notes';
import { ROW_MS } from './pair';

/** Below this, semitones lie too few bins apart. */
const FIRST_TUNED_BIN = 40;
const FRAMES_A_ROW = ROW_MS / FRAME_MS;
/** From 190 down to 60 beats a minute. */
const SHORTEST_BEAT = 20;
const LONGEST_BEAT = 63;
const BEATS = [1, 2, 3, 4];

/** For each row, where its notes lie between two semitones, as the sum of an arrow for each note. */
export interface Tuning {
  x: Float32Array;
  y: Float32Array;
}

const turns = Array.from({ length: NOTE_BINS }, (_, bin) => 24 * Math.PI * Math.log2(bin));
const arrows = (part: (turn: number) => number) =>
  Float32Array.from(turns, (turn, bin) => (bin < FIRST_TUNED_BIN ? 0 : part(turn) / 255));
const [ACROSS, UP] = [arrows(Math.cos), arrows(Math.sin)];

/** Instruments keep to one grid of semitones, so their arrows add up. Those of voices and feet cancel. */
export function* measureTuning({ starts, bins, weights, levels }: NoteFrames): Work<Tuning> {
  const [x, y] = [new Float32Array(levels.length), new Float32Array(levels.length)];
  yield* inSteps(levels.length, 200, (from, to) => {
    for (let row = from; row < to; row++) {
      for (let at = starts[row]!, end = starts[row + 1]!; at < end; at++) {
        x[row]! += weights[at]! * ACROSS[bins[at]!]!;
        y[row]! += weights[at]! * UP[bins[at]!]!;
      }
    }
  });
  return { x, y };
}

/** The log power of bass and of treble, by frame. */
export function* measureBands(samples: Float32Array): Work<Float32Array[]> {
  const frames = Math.floor(samples.length / HOP);
  const [bass, treble] = [new Float32Array(frames), new Float32Array(frames)];
  yield* inSteps(frames, 200, (from, to) => {
    for (let frame = from; frame < to; frame++) {
      let low = 1e-9;
      let high = 1e-9;
      // prettier-ignore
      for (let at = frame * HOP, end = at + HOP; at < end; at += 4) {
        const a = samples[at]!, b = samples[at + 1]!, c = samples[at + 2]!, d = samples[at + 3]!;
        const sum = a + b + c + d, early = a - 2 * b + c, late = b - 2 * c + d;
        low += sum * sum;
        high += early * early + late * late;
      }
      bass[frame] = Math.log(low) || 0;
      treble[frame] = Math.log(high) || 0;
    }
  });
  return [bass, treble];
}

/** The quietest moment of each row: music fills the gaps between words and steps. */
export function* floorOf(band: Float32Array): Work<Float32Array> {
  const floors = yield* listInSteps(Math.floor(band.length / FRAMES_A_ROW), 500, (row) =>
    Math.min(...band.subarray(row * FRAMES_A_ROW, (row + 1) * FRAMES_A_ROW)),
  );
  return Float32Array.from(floors);
}

function likenessAt(values: Float32Array, lag: number): number {
  let sum = 0;
  for (let at = lag, end = values.length; at < end; at++) sum += values[at]! * values[at - lag]!;
  return sum;
}

/** How well the rises of the bands in some rows repeat over four beats, at the best tempo. From 0 to 1. */
export function* measureBeat(bands: Float32Array[], fromRow: number, toRow: number): Work<number> {
  const likeness = new Float32Array(BEATS.length * LONGEST_BEAT + 1);
  for (const band of bands) {
    const levels = band.subarray(fromRow * FRAMES_A_ROW, toRow * FRAMES_A_ROW);
    const rises = levels
      .subarray(2)
      .map((level, at) => clamp(level - (levels[at]! + levels[at + 1]!) / 2, 0, 1));
    const mean = meanOf(rises);
    const centred = rises.map((rise) => rise - mean);
    const whole = bands.length * likenessAt(centred, 0) || Infinity;
    yield* inSteps(likeness.length - SHORTEST_BEAT, 64, (from, to) => {
      for (let lag = SHORTEST_BEAT + from; lag < SHORTEST_BEAT + to; lag++)
        likeness[lag]! += likenessAt(centred, lag) / whole;
    });
  }
  let best = 0;
  for (let beat = SHORTEST_BEAT; beat <= LONGEST_BEAT; beat += 1 / BEATS.length) {
    best = Math.max(best, meanOf(BEATS.map((beats) => likeness[Math.round(beats * beat)]!)));
  }
  return best;
}

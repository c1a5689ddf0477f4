import { createFramePairs, SAMPLE_RATE } from '../dsp/spectra';
import { inSteps } from '../steps';
import type { Work } from '../work';

const WINDOW = 2048;
export const NOTE_BINS = WINDOW / 2;
const FIRST_BIN = 24;
const END_BIN = 984;
const BAND_BINS = 64;
const MEMORY_MS = 2000;
/** The power in a bin of noise at −100 dB, which is under the last bit of a 16-bit file. */
const SILENCE = 1e-7;
const THRESHOLD = 0.3;
/** A frame with only a few weak notes is not scaled up to a full one. */
const SLIGHT = 0.1;

/** The bins that stand out in each frame, both from their neighbours and from their own past. */
export interface NoteFrames {
  /** Frame `f` holds the entries from `starts[f]` up to `starts[f + 1]`, by rising bin. */
  starts: Uint32Array;
  bins: Uint16Array;
  /** As a vector, a frame's weights have a length of about 255. */
  weights: Uint8Array;
  /** Each frame's power, in dB above silence. */
  levels: Uint8Array;
}

interface Hearing {
  frameMs: number;
  /** The higher, the fewer notes pass. */
  strictness: number;
}

/** The song is clean, so few notes describe it. In a video the right ones may be the weaker ones. */
export const SONG: Hearing = { frameMs: 64, strictness: 4 };
export const VIDEO: Hearing = { frameMs: 128, strictness: 2.4 };

function createNotePicker({ frameMs, strictness }: Hearing) {
  const pastPower = new Float64Array(NOTE_BINS);
  const strengths = new Float64Array(NOTE_BINS);

  return (spectrum: Float32Array, frame: number, { starts, bins, weights, levels }: NoteFrames): void => {
    const past = pastPower;
    const learning = Math.max(frameMs / MEMORY_MS, 1 / (frame + 1));
    const bar = (strictness * THRESHOLD) / (1 - THRESHOLD);
    const start = starts[frame]!;
    let count = 0;
    let squares = 0;
    let total = 0;
    for (let from = FIRST_BIN; from < END_BIN; from += BAND_BINS) {
      const to = from + BAND_BINS;
      let sum = 0;
      for (let bin = from; bin < to; bin++) sum += spectrum[bin]!;
      // One sample that is no number must not spoil the memory for good.
      if (!(sum < Infinity)) continue;
      total += sum;
      const around = sum / BAND_BINS + SILENCE;
      for (let bin = from; bin < to; bin++) {
        const power = spectrum[bin]!;
        const before = past[bin]!;
        past[bin] = before + learning * (power - before);
        if (power <= bar * (before + around)) continue;
        const strength = power / (power + strictness * (before + around)) - THRESHOLD;
        bins[start + count] = bin;
        strengths[count++] = strength;
        squares += strength * strength;
      }
    }
    const scale = 255 / (Math.sqrt(squares) + SLIGHT);
    for (let at = 0; at < count; at++) weights[start + at] = strengths[at]! * scale + 0.5;
    starts[frame + 1] = start + count;
    levels[frame] = 10 * Math.log10(1 + total / NOTE_BINS / SILENCE);
  };
}

function resize(notes: NoteFrames, size: number): void {
  const { bins, weights } = notes;
  notes.bins = new Uint16Array(size);
  notes.weights = new Uint8Array(size);
  notes.bins.set(bins.subarray(0, size));
  notes.weights.set(weights.subarray(0, size));
}

/** Frame `f` is centred on `f * frameMs`. No more than two spectra are held at a time. */
export function* findNotes(samples: Float32Array, hearing: Hearing): Work<NoteFrames> {
  const hop = (hearing.frameMs * SAMPLE_RATE) / 1000;
  const frames = Math.ceil(samples.length / hop);
  const notes = {
    starts: new Uint32Array(frames + 1),
    bins: new Uint16Array(0),
    weights: new Uint8Array(0),
    levels: new Uint8Array(frames),
  };
  const transformPair = createFramePairs(WINDOW, hop);
  const pickNotes = createNotePicker(hearing);
  const power = new Float32Array(2 * NOTE_BINS);
  const spectra = [power.subarray(0, NOTE_BINS), power.subarray(NOTE_BINS)];

  yield* inSteps(frames, 8, (from, to) => {
    for (let frame = from; frame < to; frame++) {
      const needed = notes.starts[frame]! + NOTE_BINS;
      if (needed > notes.bins.length) resize(notes, 2 * needed);
      if (frame % 2 === 0) transformPair(samples, frame, power, 0);
      pickNotes(spectra[frame % 2]!, frame, notes);
    }
  });
  resize(notes, notes.starts[frames]!);
  return notes;
}

export const FULL_LIKENESS = 255 * 255;

/** From 0 for two frames that share no note to nearly 1 for equal ones. */
export function likeness(one: NoteFrames, frame: number, other: NoteFrames, otherFrame: number): number {
  const { bins, weights } = one;
  const { bins: otherBins, weights: otherWeights } = other;
  const otherEnd = other.starts[otherFrame + 1]!;
  let otherAt = other.starts[otherFrame]!;
  let sum = 0;
  for (let at = one.starts[frame]!, end = one.starts[frame + 1]!; at < end; at++) {
    const bin = bins[at]!;
    while (otherAt < otherEnd && otherBins[otherAt]! < bin) otherAt++;
    if (otherAt < otherEnd && otherBins[otherAt] === bin) sum += weights[at]! * otherWeights[otherAt]!;
  }
  return sum / FULL_LIKENESS;
}

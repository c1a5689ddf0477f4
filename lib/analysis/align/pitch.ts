import { meanOf, valueAt } from '../dsp/series';
import { inSteps, listInSteps } from '../steps';
import type { Work } from '../work';
import { NOTE_BINS, type NoteFrames } from './notes';
import { meanFrame } from './pair';
import { gainAt } from './legs';
import { createTable } from './table';

/** Pitches are tried in steps of a thousandth, this many either way: a little over two semitones. */
const STEP = 1.001;
const STEPS = 135;
/** The search at the song's own pitch finds those that lie within this many steps of it. */
const OWN_STEPS = 2;
const MOST_PITCHES = 5;
const SEMITONES = [-2, -1, 1, 2].map((semitones) => 2 ** (semitones / 12));
const NEARBY_BINS = 5;

/** The notes that would have been heard, had the music not been played at `pitch` times its frequencies. */
export function* transposed(notes: NoteFrames, pitch: number): Work<NoteFrames> {
  const { starts, bins, weights, levels } = notes;
  const moved = { starts: starts.slice(), bins: bins.slice(), weights: weights.slice(), levels };
  const ownBins = new Uint16Array(NOTE_BINS).map((_, bin) => Math.round(bin / pitch));
  yield* inSteps(levels.length, 200, (from, to) => {
    const { bins: newBins, weights: newWeights } = moved;
    for (let frame = from, out = moved.starts[from]!; frame < to; frame++) {
      for (let at = starts[frame]!, end = starts[frame + 1]!, last = 0; at < end; at++) {
        const bin = ownBins[bins[at]!]!;
        if (bin === last || bin >= NOTE_BINS) continue;
        newBins[out] = last = bin;
        newWeights[out++] = weights[at]!;
      }
      moved.starts[frame + 1] = out;
    }
  });
  return { ...moved, bins: moved.bins.subarray(0, moved.starts[levels.length]) };
}

/** How much more each bin sounds than those around it. The root keeps a few common notes from deciding. */
function* tuningOf(notes: NoteFrames): Work<Float64Array> {
  const roots = (yield* meanFrame(notes)).map(Math.sqrt);
  return roots.map((root, bin) => root - meanOf(roots, bin - NEARBY_BINS, bin + NEARBY_BINS + 1));
}

/** The pitches at which the video's common notes meet the song's, best first. They lie semitones apart. */
function* likelyPitches(song: NoteFrames, video: NoteFrames): Work<number[]> {
  const songTuning = yield* tuningOf(song);
  const videoTuning = yield* tuningOf(video);
  const pitchAt = (step: number) => STEP ** (step - STEPS);
  const fits = yield* listInSteps(2 * STEPS + 1, 8, (step) => {
    const pitch = pitchAt(step);
    let sum = 0;
    for (let bin = 0, end = (NOTE_BINS - 1) / pitchAt(2 * STEPS) - 1; bin < end; bin++) {
      sum += songTuning[bin]! * valueAt(videoTuning, bin * pitch);
    }
    return sum;
  });
  return [...fits.keys()]
    .filter((step) => fits[step]! > fits[step - 1]! && fits[step]! >= fits[step + 1]!)
    .filter((step) => Math.abs(step - STEPS) > OWN_STEPS)
    .sort((one, other) => fits[other]! - fits[one]!)
    .slice(0, MOST_PITCHES)
    .map(pitchAt);
}

export interface Playing {
  pitch: number;
  rate: number;
  gain: number;
}

/** The other pitch that explains most of a video: a pitch control, which moves the speed too, or another key. */
export function* findPitch(song: NoteFrames, video: NoteFrames): Work<Playing> {
  let best = { pitch: 1, rate: 1, gain: -Infinity };
  const likely = yield* likelyPitches(song, video);
  const keys = SEMITONES.filter((key) => likely.every((pitch) => Math.abs(pitch / key - 1) > 0.002));
  for (const pitch of [...likely, ...keys]) {
    const table = yield* createTable(song, yield* transposed(video, pitch));
    for (const rate of keys.includes(pitch) ? [1] : [pitch, 1]) {
      const gain = yield* gainAt(table, [rate]);
      if (gain > best.gain) best = { pitch, rate, gain };
    }
  }
  return best;
}

import { within, type Work } from '../work';
import { meanOf, standardise, type Series } from '../dsp/series';
import { listInSteps } from '../steps';
import { FIRST_CHORD_PARTIAL } from './harmony';
import { onsetAt, type Onsets } from './onsets';
import type { Sound } from './sound';
import { averageRows, meanRow, rowDistance, shapeDistance, type FeatureRows } from './rows';

/** For each of `cuesAt`: its weight, and the spread under which its differences mean nothing. */
const CUES = [
  { weight: 0.5, leastSpread: 0.003 },
  { weight: 0.4, leastSpread: 0.003 },
  { weight: 0.6, leastSpread: 0.003 },
  { weight: 0.25, leastSpread: 0.2 },
  { weight: 0.3, leastSpread: 0.4 },
];
/** The beats at the same place in the four bars on either side. */
const SAME_PLACES = [-16, -12, -8, -4, 0, 4, 8, 12, 16];

/** What sounds from each beat to the next. */
interface BeatSounds {
  partials: Series[];
  /** The chroma, less what every bar has at that place: drums and a riff would pass for changes of chord. */
  fresh: Series[];
  chromaLevel: number;
}

export const gapBefore = (frames: number[], beat: number) =>
  frames[Math.max(1, beat)]! - frames[Math.max(1, beat) - 1]!;

function* listenToBeats(sound: Sound, frames: number[]): Work<BeatSounds> {
  const rowsOf = (rows: FeatureRows) =>
    listInSteps(frames.length, 10, (beat) =>
      meanRow(rows, frames[beat]!, frames[beat]! + gapBefore(frames, beat)),
    );
  const partials = yield* within(0, 0.8, rowsOf(sound.partials));
  const chroma = yield* within(0.8, 0.9, rowsOf(sound.chroma));
  const freshAt = (beat: number) => {
    const usual = averageRows(SAME_PLACES.flatMap((away) => chroma[beat + away] ?? []));
    return chroma[beat]!.map((value, at) => value - usual[at]!);
  };
  const fresh = yield* within(0.9, 1, listInSteps(frames.length, 50, freshAt));
  return { partials, fresh, chromaLevel: meanOf(averageRows(chroma)) || 1 };
}

function cuesAt(
  { partials, fresh, chromaLevel }: BeatSounds,
  onsets: Onsets,
  frames: number[],
  beat: number,
) {
  const before = Math.max(0, beat - 1);
  const chordOf = (at: number) => partials[at]!.subarray(FIRST_CHORD_PARTIAL);
  const twoFrom = (at: number) => averageRows(partials.slice(at, at + 2));
  const frame = frames[beat]!;
  const gap = gapBefore(frames, beat);
  const backbeatAt = (at: number) => onsetAt(onsets.snare, at) - onsetAt(onsets.bass, at);
  return [
    shapeDistance(chordOf(before), chordOf(beat)),
    shapeDistance(twoFrom(Math.max(0, beat - 2)), twoFrom(beat)),
    rowDistance(fresh[before]!, fresh[beat]!) / chromaLevel,
    onsetAt(onsets.bass, frame),
    backbeatAt(frame - gap) + backbeatAt(frame + gap),
  ];
}

/** How much each beat sounds like the start of a bar: the harmony changes, and the bass strikes between snares. */
export function* weighBeats(sound: Sound, onsets: Onsets, frames: number[]): Work<number[]> {
  const sounds = yield* within(0, 0.5, listenToBeats(sound, frames));
  const cues = yield* within(
    0.5,
    1,
    listInSteps(frames.length, 10, (beat) => cuesAt(sounds, onsets, frames, beat)),
  );
  const weights = frames.map(() => 0);
  for (const [cue, { weight, leastSpread }] of CUES.entries()) {
    const values = standardise(
      cues.map((row) => row[cue]!),
      leastSpread,
    );
    values.forEach((value, beat) => (weights[beat]! += weight * value));
    yield 1;
  }
  return weights;
}

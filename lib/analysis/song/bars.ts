import { within, type Work } from '../work';
import { gapBefore, weighBeats } from './bar-cues';
import { findBestPath } from './best-path';
import type { Onsets } from './onsets';
import type { Sound } from './sound';
import { listInSteps } from '../steps';

export interface Beat {
  frame: number;
  startsBar: boolean;
  /** The count cannot go on from the beat before: the song was cut here, or a bar was cut short. */
  isRestart: boolean;
  isInTripleTime?: boolean;
  isUnsure?: boolean;
}

/** What moving the bar lines costs, where a clear bar line gains about 2. */
const SHIFT_COST = 16;
/** It costs less where a gap between beats differs from the last by the share STUMBLE. */
const STUMBLE_SHIFT_COST = 3;
const STUMBLE = 0.15;
/** Bars of three must gain this much more a beat than bars of four. */
const TRIPLE_MARGIN = 0.05;

function* fitBars(
  frames: number[],
  weights: number[],
  beatsPerBar: number,
): Work<{ beats: Beat[]; fit: number }> {
  const stumbles = (beat: number) =>
    Math.abs(gapBefore(frames, beat) / gapBefore(frames, beat - 1) - 1) > STUMBLE;
  const gains = yield* within(
    0,
    0.3,
    listInSteps(frames.length, 500, (beat) => {
      const row = new Float32Array(beatsPerBar);
      row[beat % beatsPerBar] = weights[beat]!;
      return row;
    }),
  );
  const jumpCost = (_: number, beat: number) => (stumbles(beat) ? STUMBLE_SHIFT_COST : SHIFT_COST);
  const path = yield* within(0.3, 1, findBestPath(gains, { nearCosts: [0], jumpCost }));
  let phase = path[0];
  let gained = 0;
  const beats = frames.map((frame, beat) => {
    const startsBar = beat % beatsPerBar === path[beat];
    const isRestart = startsBar && path[beat] !== phase;
    if (startsBar) gained += weights[beat]! - (isRestart ? SHIFT_COST : 0);
    if (isRestart) phase = path[beat];
    return { frame, startsBar, isRestart, isInTripleTime: beatsPerBar === 3 };
  });
  return { beats, fit: gained / beats.length };
}

/** Finds the bars in two or more beats: of four beats unless three fit clearly better. */
export function* markBars(sound: Sound, onsets: Onsets, frames: number[]): Work<Beat[]> {
  const weights = yield* within(0, 0.8, weighBeats(sound, onsets, frames));
  const fours = yield* within(0.8, 0.9, fitBars(frames, weights, 4));
  const threes = yield* within(0.9, 1, fitBars(frames, weights, 3));
  return threes.fit > fours.fit + TRIPLE_MARGIN ? threes.beats : fours.beats;
}

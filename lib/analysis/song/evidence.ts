import { FRAME_MS } from '../dsp/spectra';
import type { Work } from '../work';
import { gapBefore } from './bar-cues';
import type { Beat } from './bars';
import { findBestPath } from './best-path';
import { onsetAt, type Onsets } from './onsets';
import { BLOCK_FRAMES } from './repeats';

/** Speech, applause and noise earn up to about CHANCE a second, and beats that earn SURE are seldom wrong. */
export const CHANCE = 0.1;
const SURE = 0.25;
/** The longer a sound, the more its luckiest passage gathers: this, times the logarithm of its seconds. */
const LUCK = 0.28;
const LEAST_EVIDENCE = 0.8;
/** Going over between a sure and an unsure passage costs this, so that a break in a song is neither. */
const DOUBT_COST = 1.3;
/** Lone clicks stand out without limit, wherever they fall. */
const FULL_STRENGTH = 2;

/** A tracker finds beats in anything. A real one earns its `rate` for as long as it lasts. */
export interface Evidence {
  rate: number;
  seconds: number;
}

/** For each beat: the sound must both repeat at its tempo (`clarity`, by block) and start on it. */
export function weighEvidence(beats: Beat[], { strength }: Onsets, clarity: number[]): Evidence[] {
  const frames = beats.map(({ frame }) => frame);
  return frames.map((frame, at) => ({
    rate: clarity[Math.floor(frame / BLOCK_FRAMES)]! * Math.min(FULL_STRENGTH, onsetAt(strength, frame)),
    seconds: Math.min(1, (gapBefore(frames, at) * FRAME_MS) / 1000),
  }));
}

/** Whether some passage has a beat for long enough to rule out chance. */
export function hasBeat(evidence: Evidence[]): boolean {
  const lengthS = evidence.reduce((sum, { seconds }) => sum + seconds, 0);
  const least = Math.max(LEAST_EVIDENCE, LUCK * Math.log(lengthS));
  let gathered = 0;
  return evidence.some(({ rate, seconds }) => {
    gathered = Math.max(0, gathered + seconds * (rate - CHANCE));
    return gathered >= least;
  });
}

/** For each beat, whether it lies in a passage whose beats can be trusted. */
export function* findSureBeats(evidence: Evidence[]): Work<boolean[]> {
  const gains = evidence.map(({ rate, seconds }) => Float32Array.of(0, seconds * (rate - SURE)));
  const path = yield* findBestPath(gains, { nearCosts: [0], jumpCost: () => DOUBT_COST });
  return path.map(Boolean);
}

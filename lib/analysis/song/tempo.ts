import { clamp } from '@/lib/rules/clamp';
import { within, type Work } from '../work';
import { findBestPath } from './best-path';
import { chooseLevel } from './level';
import type { Onsets } from './onsets';
import { BLOCK_FRAMES, findRepeats } from './repeats';
import { valueAt, type Series } from '../dsp/series';
import { periodOfBpm } from './sound';
import type { Stretch } from './stretch';
import { listInSteps } from '../steps';

/**
 * The path runs through one octave of tempos, bent into a ring, so that a verse in half time is no change
 * of tempo. Which octave people would count is settled afterwards, once for each stretch.
 */
const STATES = 96;
const RING_START_BPM = 120;
const periodOfState = (state: number) => periodOfBpm(RING_START_BPM) / 2 ** (state / STATES);
/** Costs are in blocks of perfect repetition. */
const DRIFT_COSTS = [0, 0.1, 0.25, 0.4];
const JUMP_COST = 0.8;
/** Syncopation makes 3:2 and 4:3 of a tempo seem likely for a while. Both lie this far round the ring. */
const THIRDS_STATES = STATES * Math.log2(4 / 3);

/** The longest lags fade in and the shortest fade out on the way round the ring, so that it has no seam. */
function salienceOf(repeats: Series): Series {
  return new Float32Array(STATES).map((_, state) => {
    const period = periodOfState(state);
    const after = (beats: number) => valueAt(repeats, beats * period);
    const way = state / STATES;
    const fading = (after(0.5) + after(1)) / 2 + after(3);
    const growing = after(6) + after(8);
    return (after(1) / 2 + after(2) + after(4) + (1 - way) * fading + way * growing) / 4.5;
  });
}

const ringDistance = (states: number) => states - STATES * Math.round(states / STATES);

function jumpCost(states: number): number {
  return Math.abs(Math.abs(ringDistance(states)) - THIRDS_STATES) < 2 ? 2 * JUMP_COST : JUMP_COST;
}

/** Cuts the path where it jumps, and unrolls each piece from the ring. */
function splitAtJumps(path: number[]): { firstBlock: number; states: number[] }[] {
  const pieces: { firstBlock: number; states: number[] }[] = [];
  path.forEach((state, block) => {
    const states = pieces.at(-1)?.states;
    const move = ringDistance(state - (path[block - 1] ?? state));
    if (states && Math.abs(move) < DRIFT_COSTS.length) states.push(states.at(-1)! + move);
    else pieces.push({ firstBlock: block, states: [state] });
  });
  return pieces;
}

/** The song's stretches, and how clearly it repeats at their tempos in each block. */
export function* trackTempo(onsets: Onsets): Work<{ stretches: Stretch[]; clarity: number[] }> {
  const pulse = onsets.attack.map((value, at) => (value + onsets.strength[at]!) / 2);
  const repeats = yield* within(0, 0.7, findRepeats(pulse));
  const saliences = yield* within(
    0.7,
    0.75,
    listInSteps(repeats.length, 20, (block) => salienceOf(repeats[block]!)),
  );
  const path = yield* within(0.75, 0.85, findBestPath(saliences, { nearCosts: DRIFT_COSTS, jumpCost }));
  const pieces = splitAtJumps(path);
  const stretches: Stretch[] = [];
  const progressAt = (frame: number) => 0.85 + (0.15 * frame) / pulse.length;
  for (const { firstBlock, states } of pieces) {
    const periods = states.map(periodOfState);
    const start = firstBlock * BLOCK_FRAMES;
    const end = Math.min(pulse.length, start + states.length * BLOCK_FRAMES);
    const periodAt = (frame: number) =>
      periods[clamp(Math.floor(frame / BLOCK_FRAMES) - firstBlock, 0, periods.length - 1)]!;
    const choosing = chooseLevel(onsets, { start, end, periodAt });
    stretches.push(yield* within(progressAt(start), progressAt(end), choosing));
  }
  return { stretches, clarity: path.map((state, block) => saliences[block]![state]!) };
}

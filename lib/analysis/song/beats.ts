import { within, type Work } from '../work';
import { peakAt, type Series } from '../dsp/series';
import { inSteps, listInSteps } from '../steps';
import type { Stretch } from './stretch';

/** A gap between beats costs this, times the square of the share by which it misses the period. */
const TIGHTNESS = 500;
/** No gap costs more, so that at a cut the beat starts anew instead of sliding into place. */
const RESTART_COST = 14;
const SMOOTHING_REACH = 3;
const JITTER_FRAMES = 1.5;
/** A level rises fastest while the sound is still entering the frames' window. */
export const LEAD_FRAMES = 0.75;

interface Chains {
  scores: Series;
  /** The beat before each frame's, or -1. */
  links: Int32Array;
}

function extendChains(
  { scores, links }: Chains,
  strength: Series,
  stretch: Stretch,
  from: number,
  to: number,
) {
  for (let at = from; at < to; at++) {
    const period = stretch.periodAt(stretch.start + at);
    const longest = Math.min(at, 1.6 * period);
    let best = at < period ? 0 : -Infinity;
    let link = -1;
    for (let gap = Math.ceil(0.6 * period); gap <= longest; gap++) {
      const miss = gap / period - 1;
      const cost = TIGHTNESS * miss * miss;
      const score = scores[at - gap]! - (cost < RESTART_COST ? cost : RESTART_COST);
      if (score <= best) continue;
      best = score;
      link = at - gap;
    }
    scores[at] = best + strength[stretch.start + at]!;
    links[at] = link;
  }
}

/** Takes out the jitter of whole frames: the mean of the widest run around a beat that lies on a line. */
function smoothBeat(beats: number[], at: number): number {
  const beat = beats[at]!;
  let sum = beat;
  let count = 1;
  for (let reach = 1; reach <= Math.min(SMOOTHING_REACH, at, beats.length - 1 - at); reach++) {
    const pair = beats[at - reach]! + beats[at + reach]!;
    if (Math.abs(pair / 2 - beat) > JITTER_FRAMES) break;
    sum += pair;
    count += 2;
  }
  return sum / count;
}

/** The frames of the beats that best fit both the onsets and the period, by dynamic programming. */
export function* trackBeats(strength: Series, stretch: Stretch): Work<number[]> {
  const frames = stretch.end - stretch.start;
  if (frames <= 0) return [];
  const chains = { scores: new Float32Array(frames), links: new Int32Array(frames) };
  const chaining = inSteps(frames, 300, (from, to) => extendChains(chains, strength, stretch, from, to));
  yield* within(0, 0.95, chaining);
  const beats: number[] = [];
  const last = peakAt(chains.scores, frames - stretch.periodAt(stretch.end));
  for (let at = last; at >= 0; at = chains.links[at]!) beats.push(stretch.start + at);
  beats.reverse();
  return yield* within(
    0.95,
    1,
    listInSteps(beats.length, 500, (at) => smoothBeat(beats, at) + LEAD_FRAMES),
  );
}

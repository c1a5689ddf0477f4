import { videoTimeOn } from '@/lib/counts/time';
import { clamp } from '@/lib/rules/clamp';
import type { Stretch } from '@/types/alignment';
import { meanOf } from '../dsp/series';
import type { Work } from '../work';
import { moved } from './line';
import { SONG } from './notes';
import { ROW_MS, rowAt, songFrameAt, traceFit, type Pair } from './pair';

/** Music goes on while rows fit by at least this share of what is usual in the take. */
const STILL_PLAYING = 0.35;
/** A thin passage fits worse than that, yet by this share of the noise better than chance. */
const SURELY_PLAYING = 0.6;
/** A passage this far under the take's usual level may drown, and its absence says nothing. */
const INAUDIBLE_DB = 15;
/** The log odds against music by which a take still reaches the start or end of the song or the video. */
const BENEFIT_OF_DOUBT = 4;
const LEAST_BENEFIT_ROWS = 6;

/** Cuts a stretch down to the video times from `fromMs` to `toMs`, and to the song. */
export function cutTo(place: Stretch, fromMs: number, toMs: number, songMs: number): Stretch {
  const first = clamp(videoTimeOn(place, 0), fromMs, toMs);
  const last = clamp(videoTimeOn(place, songMs), first, toMs);
  return { ...place, fromMs: clamp(place.fromMs, first, last), toMs: clamp(place.toMs, first, last) };
}

/**
 * The standard deviation that one row adds to a long sum of fits by chance. Neighbouring rows move
 * together.
 */
export function* noiseOf(pair: Pair, place: Stretch): Work<number> {
  const run = 6;
  let squares = 0;
  let rows = 0;
  for (const shiftMs of [-3170, -1090, 1730, 2810]) {
    const toMs = Math.min(place.toMs, place.fromMs + 40_000);
    const fits = yield* traceFit(pair, { ...moved(place, shiftMs), toMs });
    const mean = meanOf(fits);
    for (let at = 0; at + run <= fits.length; at += run) {
      if (fits[at] === 0) continue;
      squares += (run * (meanOf(fits, at, at + run) - mean)) ** 2;
      rows += run;
    }
  }
  return Math.max(0.02, Math.sqrt(squares / (rows || 1)));
}

/** From 0 for a passage that may drown to 1 for one that would be heard. */
export const audibility = (level: number, usualLevel: number) =>
  clamp(1.3 + (level - usualLevel) / INAUDIBLE_DB, 0, 1);

/** How many of `gains` to take for the greatest sum; all of them if that loses no more than `benefit`. It looks no further than a loss of `hopeless`. */
export function bestReach(gains: Float32Array, benefit: number, hopeless = Infinity): number {
  let sum = 0;
  let best = 0;
  let reach = 0;
  for (let at = 0; at < gains.length; at++) {
    sum += gains[at]!;
    if (best - sum > hopeless) return reach;
    if (sum > best) {
      best = sum;
      reach = at + 1;
    }
  }
  return best - sum <= benefit ? gains.length : reach;
}

/** Finds where the music begins and ends along a line, between the video times `fromMs` and `toMs`. */
export function* findEdges(
  pair: Pair,
  place: Stretch,
  fromMs: number,
  toMs: number,
  noise: number,
): Work<Stretch> {
  const { levels } = pair.song;
  const whole = cutTo({ ...place, fromMs, toMs }, fromMs, toMs, levels.length * SONG.frameMs);
  const fits = yield* traceFit(pair, whole);
  const first = rowAt(whole.fromMs);
  const [from, to] = [rowAt(place.fromMs) - first, rowAt(place.toMs) - first];
  const usualFit = meanOf(fits, from, to);
  if (usualFit <= 0) return place;

  const songLevels = fits.map((_, at) => levels[songFrameAt(place, first + at)] ?? 0);
  const usualLevel = meanOf(songLevels, from, to);
  yield 0;
  const bar = Math.min(STILL_PLAYING * usualFit, SURELY_PLAYING * noise);
  const gains = fits.map((fit, at) => fit - bar * audibility(songLevels[at]!, usualLevel));
  const benefit = Math.max(LEAST_BENEFIT_ROWS * bar, (BENEFIT_OF_DOUBT * noise ** 2) / usualFit);
  const middle = clamp((from + to) >> 1, 0, gains.length);
  yield 0;
  const before = bestReach(gains.slice(0, middle).reverse(), benefit);
  const after = bestReach(gains.subarray(middle), benefit);
  return {
    ...place,
    // An edge that was reached stays open, so that it still holds when the timing moves the song a little.
    fromMs:
      before === middle ? Math.max(fromMs, whole.fromMs - 2 * ROW_MS) : (first + middle - before) * ROW_MS,
    toMs:
      middle + after === gains.length
        ? Math.min(toMs, whole.toMs + 2 * ROW_MS)
        : (first + middle + after) * ROW_MS,
  };
}

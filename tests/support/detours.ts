import { SAMPLE_RATE } from '@/lib/analysis/dsp/spectra';
import { valueAt } from '@/lib/analysis/dsp/series';
import { songTimeOn } from '@/lib/counts/time';
import type { Place, Stretch } from '@/types/alignment';
import { composeSong, type Score } from './music';
import { excerpt, sequence } from './room';

/** Seconds of a song, played at `speed` and at `pitch` times its frequencies. */
export interface Passage {
  fromS: number;
  toS: number;
  speed?: number;
  pitch?: number;
}

/** As a tape plays it: the pitch moves with the speed. */
export const resampled = (sound: Float32Array, speed: number) =>
  speed === 1
    ? sound
    : new Float32Array(Math.floor((sound.length - 1) / speed)).map((_, at) => valueAt(sound, at * speed));

/** What a speaker plays, and where that lies in the song. A number is that many seconds of silence. */
export function playPassages(score: Score, items: (Passage | number)[]) {
  const truth: Stretch[] = [];
  const bySpeed = new Map<number, Float32Array>();
  let atMs = 0;
  const sounds = items.map((item) => {
    const fromMs = atMs;
    if (typeof item === 'number') {
      atMs += 1000 * item;
      return item;
    }
    const { fromS, toS, speed: rate = 1, pitch = 1 } = item;
    const speed = rate / pitch;
    if (!bySpeed.has(speed)) bySpeed.set(speed, composeSong({ ...score, speed }));
    const sound = resampled(excerpt(bySpeed.get(speed)!, fromS / speed, toS / speed), pitch);
    atMs += (1000 * sound.length) / SAMPLE_RATE;
    truth.push({ offsetMs: 1000 * fromS - rate * fromMs, rate, fromMs, toMs: atMs });
    return sound;
  });
  return { played: sequence(...sounds), truth };
}

const STEP_MS = 10;

/** How much of the video a place labels over 100 ms wrongly, and the longest music that it leaves without a right label. */
export function compareWithTruth({ stretches }: Place, truth: Stretch[], rightMs = 40) {
  const errorAt = (atMs: number, one: Stretch, others: Stretch[], slackMs: number) =>
    Math.min(
      ...others
        .filter(({ fromMs, toMs }) => fromMs - slackMs <= atMs && atMs <= toMs + slackMs)
        .map((other) => Math.abs(songTimeOn(one, atMs) - songTimeOn(other, atMs))),
    );
  let wrongMs = 0;
  let longestHoleMs = 0;
  for (const stretch of stretches) {
    for (let atMs = stretch.fromMs; atMs < stretch.toMs; atMs += STEP_MS) {
      if (errorAt(atMs, stretch, truth, 150) > 100) wrongMs += STEP_MS;
    }
  }
  for (const stretch of truth) {
    for (let atMs = stretch.fromMs, holeMs = 0; atMs < stretch.toMs; atMs += STEP_MS) {
      holeMs = errorAt(atMs, stretch, stretches, 0) > rightMs ? holeMs + STEP_MS : 0;
      longestHoleMs = Math.max(longestHoleMs, holeMs);
    }
  }
  return { wrongMs, longestHoleMs };
}

import type { Part } from '@/types/song-map';
import { COUNTS_PER_EIGHT } from '@/lib/counts/labels';
import { defaultPartLabel } from '@/lib/counts/parts';
import { within, type Work } from '../work';
import { meanOf } from '../dsp/series';
import type { Beat } from './bars';
import { measureNovelty } from './novelty';
import type { Sound } from './sound';
import { listInSteps } from '../steps';

const SHORTEST_PART = COUNTS_PER_EIGHT;
const SHORTEST_PHRASE = 2 * COUNTS_PER_EIGHT;
const USUAL_PHRASE = 4 * COUNTS_PER_EIGHT;
const LONGEST_PHRASE = 16 * COUNTS_PER_EIGHT;
/** Costs are in the units of `measureNovelty`. */
const PART_COST = 0.8;
const BROKEN_EIGHT_COST = 2;
const UNUSUAL_LENGTH_COST = 0.5;
const SHORT_PHRASE_COST = 1;

function lengthCost(beats: number, isLast: boolean): number {
  if (beats < SHORTEST_PHRASE) return Infinity;
  const shortness = beats < USUAL_PHRASE ? SHORT_PHRASE_COST : 0;
  if (isLast) return shortness;
  return (
    shortness +
    (beats % COUNTS_PER_EIGHT ? BROKEN_EIGHT_COST : 0) +
    (beats % USUAL_PHRASE ? UNUSUAL_LENGTH_COST : 0)
  );
}

/** The bar lines that best divide the beats from the first of them up to `end` into phrases. */
function* choosePhrases(bars: number[], end: number, novelty: Map<number, number>): Work<number[]> {
  const lines = [...bars, end];
  const scores: number[] = [];
  const links = yield* listInSteps(lines.length, 50, (at) => {
    const line = lines[at]!;
    let best = { score: at === 0 ? 0 : -Infinity, link: 0 };
    for (let from = at - 1; from >= 0 && line - lines[from]! <= LONGEST_PHRASE; from--) {
      const score = scores[from]! - lengthCost(line - lines[from]!, line === end);
      if (score > best.score) best = { score, link: from };
    }
    scores.push(best.score + (novelty.get(line) ?? 0) - PART_COST);
    return best.link;
  });
  const starts: number[] = [];
  for (let at = lines.length - 1; at > 0; at = links[at]!) starts.unshift(lines[links[at]!]!);
  return starts;
}

/** The beats at which the count starts anew, but for those that would leave too short a part. */
function findRestarts(beats: Beat[]): number[] {
  const restarts = [0];
  beats.forEach(({ isRestart }, at) => {
    if (isRestart && Math.min(at - restarts.at(-1)!, beats.length - at) >= SHORTEST_PART) restarts.push(at);
  });
  return restarts;
}

function describePart(beats: Beat[]): Pick<Part, 'isUnsure' | 'isInTripleTime'> {
  const shareOf = (mark: 'isUnsure' | 'isInTripleTime') => meanOf(beats.map((beat) => (beat[mark] ? 1 : 0)));
  return {
    ...(shareOf('isUnsure') > 1 / 3 && { isUnsure: true }),
    ...(shareOf('isInTripleTime') > 1 / 2 && { isInTripleTime: true }),
  };
}

/** Divides the song at its cuts, and between them into phrases that start on count 1. */
export function* findParts(sound: Sound, beats: Beat[]): Work<Part[]> {
  const novelty = yield* within(0, 0.9, measureNovelty(sound, beats));
  const restarts = findRestarts(beats);
  const starts: Pick<Part, 'startBeat' | 'countOneBeat'>[] = [];
  for (const [at, start] of restarts.entries()) {
    const end = restarts[at + 1] ?? beats.length;
    const bars = beats.slice(start, end).flatMap(({ startsBar }, beat) => (startsBar ? [start + beat] : []));
    const ones = yield* within(1, 1, choosePhrases(bars.length > 0 ? bars : [start], end, novelty));
    for (const one of ones) starts.push({ startBeat: one === ones[0] ? start : one, countOneBeat: one });
  }
  return starts.map((start, at) => ({
    label: defaultPartLabel(at),
    ...start,
    ...describePart(beats.slice(start.startBeat, starts[at + 1]?.startBeat)),
  }));
}

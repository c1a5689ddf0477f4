import { straight } from '@/lib/counts/time';
import { LOW_CONFIDENCE, type Match } from '@/types/alignment';
import { within, type Work } from '../work';
import { CLEARLY_HEARD } from './confidence';
import type { Fingerprint } from './fingerprint';
import { joinIntoTakes, type Candidate } from './join';
import { lengthMs, middleMs } from './line';
import { findNotes, VIDEO } from './notes';
import { pairUp } from './pair';
import { findStretches } from './stretches';
import { BLOCK_MS, buildTable } from './table';
import { durationMs, settleTake, timeOtherPlaces, type JudgedTake, type Search } from './take';

const MOST_TAKES = 31;
const SHORTEST_OTHER_TAKE_MS = 4000;

const isHeard = ({ confidence }: JudgedTake) => confidence >= LOW_CONFIDENCE;

/** Settles the most prominent first. A take may grow over weak candidates, but stops at any other take. */
function* settleTakes(search: Search, candidates: Candidate[]): Work<JudgedTake[]> {
  const waiting = [...candidates].sort((one, other) => other.prominence - one.prominence);
  const takes: JudgedTake[] = [];
  while (waiting.length > 0 && takes.length < MOST_TAKES) {
    const { place } = waiting.shift()!;
    const atMs = middleMs(place);
    const taken = takes.filter(isHeard).map((take) => take.place);
    if (taken.some(({ fromMs, toMs }) => fromMs <= atMs && atMs < toMs)) continue;
    // A candidate's edges are known only to a block.
    const claimed = waiting
      .filter(({ prominence }) => prominence > CLEARLY_HEARD)
      .map(({ place: { fromMs, toMs } }) => ({ fromMs: fromMs + BLOCK_MS, toMs: toMs - BLOCK_MS }));
    const others = [...taken, ...claimed];
    const fromMs = Math.max(0, ...others.map(({ toMs }) => toMs).filter((toMs) => toMs <= atMs));
    const videoMs = durationMs(search.samples);
    const toMs = Math.min(
      videoMs,
      ...others.map((other) => other.fromMs).filter((startMs) => startMs > atMs),
    );
    const progress = 1 - (waiting.length + 1) / candidates.length;
    takes.push(yield* within(progress, progress, settleTake(search, place, fromMs, toMs)));
  }
  return takes;
}

/** Finds where a video's sound lies in the song. Null when it has no usable sound. */
export function* alignRun(song: Fingerprint, samples: Float32Array): Work<Match | null> {
  const video = yield* within(0, 0.33, findNotes(samples, VIDEO));
  if (video.bins.length === 0) return null;
  const pair = yield* within(0.33, 0.34, pairUp(song, video));
  const table = yield* within(0.34, 0.64, buildTable(pair));
  const stretches = yield* within(0.64, 0.8, findStretches(table));
  const candidates = yield* within(0.8, 0.8, joinIntoTakes(pair, table, stretches));
  const search = { song, samples, pair, table };
  const takes = yield* within(0.82, 0.99, settleTakes(search, candidates));

  const heard = takes.filter(isHeard);
  const [main, ...others] = heard.sort((one, other) => lengthMs(other.place) - lengthMs(one.place));
  const best = main ?? takes.sort((one, other) => other.confidence - one.confidence)[0]!;
  return {
    ...best,
    place: straight(best.place),
    otherPlaces: (yield* within(0.99, 0.99, timeOtherPlaces(search, best.otherPlaces))).map(straight),
    otherTakes: others
      .filter(({ place }) => lengthMs(place) >= SHORTEST_OTHER_TAKE_MS)
      .sort((one, other) => one.place.fromMs - other.place.fromMs)
      .map(({ place, confidence }) => ({ place: straight(place), confidence })),
    pitch: 1,
    foreignMs: 0,
  };
}

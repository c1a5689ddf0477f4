import { typicalBeatMs } from '@/lib/counts/beats';
import { spanOfBeats, type Beats } from '@/lib/counts/eights';
import { countOfBeat, COUNTS_PER_EIGHT } from '@/lib/counts/labels';
import { partIndexOfBeat } from '@/lib/counts/parts';
import type { SongMap } from '@/types/song-map';
import { CLICK_MS, type Click } from './clicks';

export const COUNT_IN = [5, 6, 7, 8];
/** A loop is cut this far ahead of its beats, so that the cut spares the first one's attack. */
export const AHEAD_OF_BEAT_MS = 30;
/** A player stumbles when it goes back to a file's start, so a loop is written out for this long. */
const UNBROKEN_MS = 12 * 60_000;
/** Silence before the first click, in which the player and the voice get going. */
const RUN_UP_MS = 250;

interface Choices {
  /** Whole eights, or null for the whole song. */
  loop: Beats | null;
  hasClick: boolean;
  hasCountIn: boolean;
  clickVolume: number;
}

/** All that decides a track's sound. It is silence from `leadFromMs`, then the stretch `rounds` times. */
export interface Recipe {
  leadFromMs: number;
  fromMs: number;
  toMs: number;
  rounds: number;
  /** Up to the end of the first round, where the count-in may take the place of pickups; and in later rounds. */
  firstClicks: Click[];
  clicks: Click[];
  clickVolume: number;
}

/** Times are the song's, and lie before 0 where the count-in does. */
export interface Plan {
  recipe: Recipe;
  map: SongMap | null;
  isLoop: boolean;
  /** Empty where the count-in is off. */
  countInMs: number[];
  firstBeatMs: number;
  /** The 1 that the count-in leads to. */
  firstOneMs: number;
}

function stretchOfLoop(map: SongMap, loop: Beats) {
  const { fromMs, toMs } = spanOfBeats(map, loop);
  return { fromMs: fromMs - AHEAD_OF_BEAT_MS, toMs: toMs - AHEAD_OF_BEAT_MS };
}

/** The whole song and nothing else. */
export const plainRecipe = (durationMs: number): Recipe => ({
  leadFromMs: 0,
  fromMs: 0,
  toMs: durationMs,
  rounds: 1,
  firstClicks: [],
  clicks: [],
  clickVolume: 0,
});

/** A song with no map is played as it is. */
export function planPractice(map: SongMap | null, durationMs: number, choices: Choices): Plan {
  const wholeSong = plainRecipe(durationMs);
  if (!map) return { recipe: wholeSong, map, isLoop: false, countInMs: [], firstBeatMs: 0, firstOneMs: 0 };

  const { loop, hasClick, hasCountIn, clickVolume } = choices;
  const isLoop = loop !== null;
  const { firstBeat, endBeat } = loop ?? { firstBeat: 0, endBeat: map.beatsMs.length };
  const { fromMs, toMs } = loop ? stretchOfLoop(map, loop) : wholeSong;

  const firstBeatMs = map.beatsMs[firstBeat]!;
  const firstOneMs =
    map.beatsMs[Math.max(firstBeat, map.parts[partIndexOfBeat(map, firstBeat)]!.countOneBeat)]!;
  const openingBeatMs = typicalBeatMs(map.beatsMs.slice(0, COUNTS_PER_EIGHT + 1));
  const countInMs = COUNT_IN.map((_, at) => firstOneMs - (COUNT_IN.length - at) * openingBeatMs);
  // Clicks ahead of the music are always written: without a count-in, playing starts after them.
  const countInClicks = countInMs
    .filter((timeMs) => hasCountIn || timeMs + CLICK_MS <= fromMs)
    .map((timeMs) => ({ timeMs, isAccented: false }));
  const clicks = map.beatsMs
    .slice(firstBeat, hasClick ? endBeat : firstBeat)
    .map((timeMs, at) => ({ timeMs, isAccented: countOfBeat(map, firstBeat + at).count === 1 }));
  const isUnderCountIn = ({ timeMs }: Click) =>
    hasCountIn && timeMs > countInMs[0]! - openingBeatMs / 2 && timeMs < firstOneMs;

  const recipe = {
    leadFromMs: Math.min(fromMs, countInMs[0]! - RUN_UP_MS),
    fromMs,
    toMs,
    rounds: isLoop ? Math.max(1, Math.floor(UNBROKEN_MS / (toMs - fromMs))) : 1,
    firstClicks: [...countInClicks, ...clicks.filter((click) => !isUnderCountIn(click))],
    clicks,
    clickVolume,
  };
  return { recipe, map, isLoop, countInMs: hasCountIn ? countInMs : [], firstBeatMs, firstOneMs };
}

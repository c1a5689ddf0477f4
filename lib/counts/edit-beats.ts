import { Refusal } from '@/lib/rules/errors';
import { FASTEST_BPM, MOST_BEATS, SLOWEST_BPM, type Part, type SongMap } from '@/types/song-map';
import { lastAtOrBefore, typicalBeatMs } from './beats';
import { beatRange } from './parts';
import { bpmOf } from './tempo';

// Edits that add or drop beats, in one part or, with no `partIndex`, in each part that they suit.

const BEATS_IN_TRIPLE_BAR = 3;
/** A part's last gap that is under this share of its others is what ½× left of an odd number of beats. */
const LEFTOVER_SHARE = 0.7;

export interface LevelChange {
  suits: (map: SongMap, partIndex: number) => boolean;
  /** The part's new beats, which keep its count 1. */
  beatsOf: (map: SongMap, partIndex: number) => number[];
}

export function checkedBeats(beatsMs: number[]): number[] {
  if (beatsMs.length < 2) throw new Refusal('That would leave too few beats to count.');
  if (beatsMs.length > MOST_BEATS) throw new Refusal('That would make too many beats to count.');
  return beatsMs;
}

export const beatsOfPart = (map: SongMap, partIndex: number) =>
  map.beatsMs.slice(...beatRange(map, partIndex));

const everyNth = (nth: number) => (map: SongMap, partIndex: number) => {
  const { startBeat, countOneBeat } = map.parts[partIndex]!;
  return beatsOfPart(map, partIndex).filter((_, at) => (startBeat + at - countOneBeat) % nth === 0);
};

function withHalves(map: SongMap, partIndex: number): number[] {
  const [from, to] = beatRange(map, partIndex);
  const ownMs = beatsOfPart(map, partIndex);
  const shortestLastMs = ownMs.length > 1 ? LEFTOVER_SHARE * typicalBeatMs(ownMs) : 0;
  return ownMs.flatMap((timeMs, at) => {
    const gapMs = (map.beatsMs[from + at + 1] ?? timeMs) - timeMs;
    const isLeftover = from + at + 1 === to && gapMs < shortestLastMs;
    return gapMs < 2 || isLeftover ? [timeMs] : [timeMs, timeMs + Math.floor(gapMs / 2)];
  });
}

export const HALF_TEMPO: LevelChange = {
  suits: (map, partIndex) => bpmOf(map, partIndex) / 2 >= SLOWEST_BPM,
  beatsOf: everyNth(2),
};

export const DOUBLE_TEMPO: LevelChange = {
  suits: (map, partIndex) => bpmOf(map, partIndex) * 2 <= FASTEST_BPM,
  beatsOf: withHalves,
};

/** Eight bars of three then make an eight. */
export const ONE_COUNT_A_BAR: LevelChange = {
  suits: ({ parts }, partIndex) => parts[partIndex]!.isInTripleTime === true,
  beatsOf: everyNth(BEATS_IN_TRIPLE_BAR),
};

export const partsToChange = (map: SongMap, { suits }: LevelChange, partIndex?: number) =>
  (partIndex === undefined ? [...map.parts.keys()] : [partIndex]).filter((at) => suits(map, at));

export function changeLevel(map: SongMap, change: LevelChange, partIndex?: number): SongMap {
  const changed = new Set(partsToChange(map, change, partIndex));
  if (changed.size === 0) throw new Refusal(`The tempo must stay from ${SLOWEST_BPM} to ${FASTEST_BPM} BPM.`);
  const beatsMs = checkedBeats(
    map.parts.flatMap((_, at) => (changed.has(at) ? change.beatsOf : beatsOfPart)(map, at)),
  );
  const firstFrom = (beat: number) => lastAtOrBefore(beatsMs, map.beatsMs[beat]! - 1) + 1;
  const parts = map.parts.map(({ isInTripleTime, ...part }, at): Part => ({
    ...part,
    startBeat: firstFrom(part.startBeat),
    countOneBeat: firstFrom(part.countOneBeat),
    ...(isInTripleTime && !changed.has(at) && { isInTripleTime }),
  }));
  return { ...map, beatsMs, parts, isEdited: true };
}

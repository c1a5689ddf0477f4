import type { Span } from '@/types/alignment';
import type { SongMap } from '@/types/song-map';
import { typicalBeatMs } from './beats';
import { countOfBeat, COUNTS_PER_EIGHT } from './labels';
import { partEndBeat, partIndexOfBeat } from './parts';

/** `endBeat` is one past the last. */
export interface Beats {
  firstBeat: number;
  endBeat: number;
}

export const beatsOfPart = (map: SongMap, partIndex: number): Beats => ({
  firstBeat: map.parts[partIndex]!.startBeat,
  endBeat: partEndBeat(map, partIndex),
});

/** A part's first eight has its pickups, and its last may be short. */
export function eightOfBeat(map: SongMap, beat: number): Beats {
  const partIndex = partIndexOfBeat(map, beat);
  const { startBeat, countOneBeat } = map.parts[partIndex]!;
  const eightsBefore = Math.max(0, Math.floor((beat - countOneBeat) / COUNTS_PER_EIGHT));
  const one = countOneBeat + eightsBefore * COUNTS_PER_EIGHT;
  return {
    firstBeat: eightsBefore > 0 ? one : startBeat,
    endBeat: Math.min(one + COUNTS_PER_EIGHT, partEndBeat(map, partIndex)),
  };
}

/** "B · 3" */
export function nameOfEight(map: SongMap, beat: number): string {
  const { part, eight } = countOfBeat(map, beat);
  return `${part} · ${eight ?? 1}`;
}

export const spanOfBeats = ({ beatsMs }: SongMap, { firstBeat, endBeat }: Beats): Span => ({
  fromMs: beatsMs[firstBeat]!,
  toMs: beatsMs[endBeat] ?? beatsMs.at(-1)! + typicalBeatMs(beatsMs.slice(-COUNTS_PER_EIGHT)),
});

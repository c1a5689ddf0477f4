import type { SongMap } from '@/types/song-map';

const LETTERS = 26;
/** Stands for a part's index in the sound before the first beat. */
export const INTRO = -1;

/** A to Z, then AA, AB and so on. */
export function defaultPartLabel(index: number): string {
  const letter = String.fromCharCode(65 + (index % LETTERS));
  return index < LETTERS ? letter : defaultPartLabel(Math.floor(index / LETTERS) - 1) + letter;
}

export const partIndexOfBeat = ({ parts }: SongMap, beat: number) =>
  parts.findLastIndex((part) => part.startBeat <= beat);

/** One past the part's last beat. */
export const partEndBeat = ({ parts, beatsMs }: SongMap, partIndex: number) =>
  parts[partIndex + 1]?.startBeat ?? beatsMs.length;

export const beatRange = (map: SongMap, partIndex: number): [from: number, to: number] => [
  map.parts[partIndex]!.startBeat,
  partEndBeat(map, partIndex),
];

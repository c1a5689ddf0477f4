import { clamp } from '@/lib/rules/clamp';
import { LONGEST_PART_NAME, type Part } from '@/types/song-map';
import { defaultPartLabel } from './parts';

/** A part during a split or a merge. `letter` counts from 0 for A, and is null where a person named it. */
type LetteredPart = Part & { letter: number | null };

/** Two names that a reader would not tell apart in a label. */
export const isSameName = (a: string, b: string) => a.toLowerCase() === b.toLowerCase();

/** The wanted name, or where a part has it, the same with the next free number. */
export function freeName(parts: Part[], wanted: string): string {
  const stem = wanted.replace(/\d+$/, '');
  let name = wanted;
  for (let number = 2; parts.some(({ label }) => isSameName(label, name)); number++)
    name = stem.slice(0, LONGEST_PART_NAME - String(number).length) + number;
  return name;
}

/** Letters that rise and never run ahead of their place are the app's; "V" for a verse is a name. */
export function withLetters(parts: Part[], areAllNames: boolean): LetteredPart[] {
  if (areAllNames) return parts.map((part) => ({ ...part, letter: null }));
  let next = 0;
  return parts.map((part, index) => {
    let letter = next;
    while (letter <= index && defaultPartLabel(letter) !== part.label) letter++;
    if (letter > index) return { ...part, letter: null };
    next = letter + 1;
    return { ...part, letter };
  });
}

/** Moves letters only as far as it takes to keep them in order, and past any that is in use as a name. */
export function reletter(parts: LetteredPart[]): Part[] {
  const names = parts.filter(({ letter }) => letter === null).map(({ label }) => label);
  let next = 0;
  return parts.map(({ letter, ...part }, index) => {
    if (letter === null) return part;
    next = clamp(letter, next, index);
    while (names.some((name) => isSameName(name, defaultPartLabel(next)))) next++;
    return { ...part, label: defaultPartLabel(next++) };
  });
}

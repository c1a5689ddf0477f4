import { Refusal } from '@/lib/rules/errors';
import { MOST_PARTS, partLabelSchema, type Part, type SongMap } from '@/types/song-map';
import { COUNTS_PER_EIGHT } from './labels';
import { partIndexOfBeat } from './parts';
import { freeName, isSameName, reletter, withLetters } from './reletter';

// Each edit gives a valid map or throws a Refusal. None changes the map that it is given.

const withParts = (map: SongMap, parts: Part[]): SongMap => ({ ...map, parts, isEdited: true });

const withPart = (map: SongMap, partIndex: number, fields: Partial<Part>) =>
  withParts(
    map,
    map.parts.map((part, at) => (at === partIndex ? { ...part, ...fields } : part)),
  );

/** Counts the beat's part from that beat. The part's earlier beats become pickups. */
export const makeCountOne = (map: SongMap, beat: number) =>
  withPart(map, partIndexOfBeat(map, beat), { countOneBeat: beat });

export const beatsBeforeInPart = (map: SongMap, beat: number) =>
  beat - map.parts[partIndexOfBeat(map, beat)]!.startBeat;

/** Makes the beat a 1 and counts back from it in eights, so that at most seven beats become pickups. */
export function moveEightsTo(map: SongMap, beat: number): SongMap {
  const eights = Math.floor(beatsBeforeInPart(map, beat) / COUNTS_PER_EIGHT);
  return makeCountOne(map, beat - COUNTS_PER_EIGHT * eights);
}

/** A name that no other part has, since a label must point to one moment of the song. */
export const freeNameSchema = ({ parts }: SongMap, partIndex: number) =>
  partLabelSchema.refine(
    (name) => !parts.some(({ label }, at) => at !== partIndex && isSameName(label, name)),
    'Another part has this name. Add a number to tell them apart.',
  );

export function renamePart(map: SongMap, partIndex: number, name: string): SongMap {
  const { data: label, error } = freeNameSchema(map, partIndex).safeParse(name);
  if (error) throw new Refusal(error.issues[0]?.message);
  return withPart(map, partIndex, { label });
}

export const startsPart = ({ parts }: SongMap, beat: number) => parts.some((part) => part.startBeat === beat);

/**
 * The new part counts from its first beat, but a split among pickups leaves count 1 where it was. It takes the
 * next letter and moves the later ones on, or with `keepsNames` is named after the first half: B2 after B.
 */
export function splitAt(map: SongMap, beat: number, keepsNames = false): SongMap {
  if (startsPart(map, beat)) throw new Refusal('A part starts on this beat already.');
  if (map.parts.length >= MOST_PARTS) throw new Refusal(`A song can have ${MOST_PARTS} parts at most.`);
  const partIndex = partIndexOfBeat(map, beat);
  const parts = withLetters(map.parts, keepsNames);
  const whole = parts[partIndex]!;
  const name = keepsNames ? { label: freeName(parts, whole.label), letter: null } : { label: '', letter: 0 };
  parts.splice(
    partIndex,
    1,
    { ...whole, countOneBeat: whole.countOneBeat < beat ? whole.countOneBeat : whole.startBeat },
    { ...whole, ...name, startBeat: beat, countOneBeat: Math.max(beat, whole.countOneBeat) },
  );
  return withParts(map, reletter(parts));
}

/** The first part's counts run on through the second. A name that a person gave wins over a letter. */
export function mergeWithNext(map: SongMap, partIndex: number, keepsNames = false): SongMap {
  const parts = withLetters(map.parts, keepsNames);
  const [first, second] = [parts[partIndex], parts[partIndex + 1]];
  if (!first || !second) throw new Refusal('There is no part to merge with.');
  const { label, letter } = first.letter !== null && second.letter === null ? second : first;
  parts.splice(partIndex, 2, { ...first, label, letter, ...(second.isUnsure && { isUnsure: true }) });
  return withParts(map, reletter(parts));
}

/** A person has heard the unsure parts, and their counts are right. */
export const confirmCounts = (map: SongMap) =>
  withParts(
    map,
    map.parts.map(({ isUnsure: _, ...part }) => part),
  );

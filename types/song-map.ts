import { z } from 'zod';

export const LOUDNESS_STEP_MS = 100;
export const LONGEST_SONG_MS = 20 * 60_000;
export const SLOWEST_BPM = 40;
export const FASTEST_BPM = 240;
export const MOST_BEATS = 20_000;
export const MOST_PARTS = 500;
export const LONGEST_PART_NAME = 20;
/** Dancers count through a shorter lead-in, whatever it sounds like. */
export const SHORTEST_INTRO_MS = 8000;

const songTimeMs = z.int().min(0).max(LONGEST_SONG_MS);

export const partLabelSchema = z
  .string()
  .trim()
  .min(1, 'Give the part a name.')
  .max(LONGEST_PART_NAME, `Keep the name to ${LONGEST_PART_NAME} characters.`);

/** A part runs from its first beat to the next part's first beat. Beats are indexes into `beatsMs`. */
const partSchema = z.object({
  label: partLabelSchema,
  startBeat: z.int().min(0),
  countOneBeat: z.int().min(0),
  /** Its beat is weak or free, and no person has yet confirmed or corrected the counts. */
  isUnsure: z.literal(true).optional(),
  /** Its bars have three of its beats. */
  isInTripleTime: z.literal(true).optional(),
});

const accentSchema = z.object({
  timeMs: songTimeMs,
  kind: z.enum(['hit', 'stop']),
  strength: z.number().min(0).max(1),
});

const rises = (values: number[]) => values.every((value, at) => at === 0 || value > values[at - 1]!);

export const songMapSchema = z
  .object({
    beatsMs: z.array(songTimeMs).min(2).max(MOST_BEATS),
    parts: z.array(partSchema).min(1).max(MOST_PARTS),
    accents: z.array(accentSchema).max(2000),
    /** A person set a tempo, a count 1, a name or a split, so a new analysis must ask first. */
    isEdited: z.boolean(),
  })
  .refine((map) => rises(map.beatsMs), 'Beats must be in order.')
  .refine(
    ({ parts, beatsMs }) =>
      parts[0]?.startBeat === 0 &&
      rises([...parts.map((part) => part.startBeat), beatsMs.length]) &&
      parts.every(
        (part, at) =>
          part.countOneBeat >= part.startBeat &&
          part.countOneBeat < (parts[at + 1]?.startBeat ?? beatsMs.length),
      ),
    'Parts must cover the beats in order, each with its count 1 inside it.',
  );

export type Part = z.infer<typeof partSchema>;
export type Accent = z.infer<typeof accentSchema>;
export type SongMap = z.infer<typeof songMapSchema>;

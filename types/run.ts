import { z } from 'zod';
import { matchSchema, placeSchema, spanSchema } from './alignment';
import { dateSchema, idSchema } from './fields';
import { videoSchema } from './media';

export const MOST_HEARTS = 5;
const LONGEST_RUN_NAME = 40;

export const runNameSchema = z
  .string()
  .trim()
  .max(LONGEST_RUN_NAME, `Keep it to ${LONGEST_RUN_NAME} characters.`);
export const MOST_MOMENTS = 20;
export const MOST_EARLIER_PLACEMENTS = 16;

/** "This moment is B · 1 · 1" */
const momentSchema = z.object({
  videoTimeMs: z.number(),
  songTimeMs: z.number(),
  /** The music picks up here after a skip or a pause, so the moment before says nothing about its speed. */
  isAfterBreak: z.boolean(),
});

const nudgedSchema = placeSchema.extend({
  /** New whenever the run is placed anew, and kept through a nudge. */
  id: idSchema,
  /** The stretches' offsets include it. */
  nudgeMs: z.int(),
});

/** Where a run lies in the song. It changes as one field, so that a nudge never lands on another placing. */
export const placementSchema = nudgedSchema.extend({
  /** A person chose this place or named a moment. */
  isByHand: z.boolean(),
  /** The moments that a person named, in video order, and the place that they corrected. Both before any nudge. */
  named: z.object({ moments: z.array(momentSchema).min(1).max(MOST_MOMENTS), base: placeSchema }).nullable(),
  /** The placements before this one as they last stood, oldest first. They say where older corrections lay. */
  earlier: z.array(nudgedSchema).max(MOST_EARLIER_PLACEMENTS),
});

/** What the aligner made of a run against one song. */
const alignmentSchema = matchSchema.extend({
  songId: idSchema,
  heardSound: z.boolean(),
  /** The user gave up on aligning it, so nothing is known of its sound. */
  isSkipped: z.boolean().optional(),
  /** Where in the video the run's music was last heard. It outlasts a wrong song, so that takes stay apart. */
  take: spanSchema.nullable(),
});

export const runSchema = z.object({
  id: idSchema,
  pieceId: idSchema,
  createdAt: dateSchema,
  createdBy: idSchema,
  /** Empty where the run goes by its date. */
  name: runNameSchema.default(''),
  /** Several takes may share one video. */
  video: videoSchema,
  /** Null until the aligner has run. */
  alignment: alignmentSchema.nullable(),
  /** Only a guess until `isPlaced` says otherwise. */
  placement: placementSchema,
  hearts: z.int().min(0).max(MOST_HEARTS),
});

export type Moment = z.infer<typeof momentSchema>;
export type Placement = z.infer<typeof placementSchema>;
export type Alignment = z.infer<typeof alignmentSchema>;
export type Run = z.infer<typeof runSchema>;

import { z } from 'zod';
import { drawingSchema } from './drawing';
import { dateSchema, idSchema, textSchema } from './fields';
import { roleSchema } from './people';

const LONGEST_CORRECTION = 200;
export const LONGEST_NOTE = 2000;
export const MOST_EARLIER_NOTES = 20;

export const correctionTextSchema = textSchema(LONGEST_CORRECTION, 'Write the correction.');
export const noteTextSchema = z.string().max(LONGEST_NOTE, `Keep it to ${LONGEST_NOTE} characters.`);

const signed = { pieceId: idSchema, runId: idSchema, authorId: idSchema, authorName: z.string() };

/** Its label is never stored: `locateCorrection` and the song map give it. */
export const correctionSchema = z.object({
  id: idSchema,
  ...signed,
  authorRole: roleSchema,
  text: correctionTextSchema,
  drawing: drawingSchema.nullable().default(null),
  songTimeMs: z.number(),
  /** The same moment in the video, which it follows once the run has another placement. */
  videoTimeMs: z.number(),
  placementId: idSchema,
  isFixed: z.boolean(),
  fixedBy: idSchema.nullable(),
  /** Empty where it is open, or where the name is not known. */
  fixedByName: z.string().max(60).default(''),
  fixedAt: dateSchema.nullable(),
  createdAt: dateSchema,
});

const writtenSchema = z.object({
  authorId: idSchema,
  authorName: z.string(),
  text: noteTextSchema,
  updatedAt: dateSchema,
});

export const noteSchema = writtenSchema.extend({
  /** From `noteId`: a run has one note a role. */
  id: z.string(),
  ...signed,
  role: roleSchema,
  /** The last text of each other person in that role, which this one has replaced. */
  earlier: z.array(writtenSchema).max(MOST_EARLIER_NOTES).optional(),
});

export type Correction = z.infer<typeof correctionSchema>;
export type Note = z.infer<typeof noteSchema>;

export const noteId = ({ runId, role }: Pick<Note, 'runId' | 'role'>) => `${runId}.${role}`;

import { z } from 'zod';
import { dateSchema, idSchema, textSchema } from './fields';
import { roleSchema } from './people';

const LONGEST_CORRECTION = 200;
const LONGEST_NOTE = 2000;

export const correctionTextSchema = textSchema(LONGEST_CORRECTION, 'Write the correction.');
export const noteTextSchema = z.string().max(LONGEST_NOTE, `Keep it to ${LONGEST_NOTE} characters.`);

const signed = { pieceId: idSchema, runId: idSchema, authorId: idSchema, authorName: z.string() };

/** Its label is never stored: `locateCorrection` and the song map give it. */
export const correctionSchema = z.object({
  id: idSchema,
  ...signed,
  authorRole: roleSchema,
  text: correctionTextSchema,
  songTimeMs: z.number(),
  /** The same moment in the video, which it follows once the run has another placement. */
  videoTimeMs: z.number(),
  placementId: idSchema,
  isFixed: z.boolean(),
  fixedBy: idSchema.nullable(),
  fixedAt: dateSchema.nullable(),
  createdAt: dateSchema,
});

export const noteSchema = z.object({
  /** From `noteId`: a run has one note a role. */
  id: z.string(),
  ...signed,
  role: roleSchema,
  text: noteTextSchema,
  updatedAt: dateSchema,
});

export type Correction = z.infer<typeof correctionSchema>;
type Note = z.infer<typeof noteSchema>;

export const noteId = ({ runId, role }: Pick<Note, 'runId' | 'role'>) => `${runId}.${role}`;

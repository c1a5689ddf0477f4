import { z } from 'zod';
import { dateSchema, idSchema, textSchema } from './fields';
import { memberSchema } from './people';

export const titleSchema = textSchema(80, 'Give the piece a title.');

export const dancerNameSchema = z.string().trim().max(60, 'Keep it to 60 characters.');

export const pieceSchema = z.object({
  id: idSchema,
  title: titleSchema,
  /** Empty where it goes by its participants. */
  dancerName: dancerNameSchema.default(''),
  ownerId: idSchema,
  /** Empty until the piece is shared. */
  ownerName: z.string(),
  createdAt: dateSchema,
  songId: idSchema.nullable(),
  isShared: z.boolean(),
  /** The person who holds this device. */
  me: memberSchema,
  /** Of a piece that was opened from a file: the id that it had when it was first saved as one. */
  originId: idSchema.optional(),
});

/** What the Pieces list shows, kept apart so that start-up reads no runs. `id` is the piece's. */
export const summarySchema = z.object({
  id: idSchema,
  lastRunAt: dateSchema.nullable(),
  openCorrections: z.int().min(0),
  // The rest is known once the device holds the piece's records.
  lastRunId: idSchema.optional(),
  /** The other participants who dance it. */
  dancers: z.array(z.string()).optional(),
  newCount: z.int().min(0).optional(),
});

export type Piece = z.infer<typeof pieceSchema>;
export type Summary = z.infer<typeof summarySchema>;

import { z } from 'zod';
import { displayNameSchema, roleSchema } from '../people';
import { pieceSchema } from '../piece';
import { cursorSchema } from './changes';

/** Holds a UUID that the device made for one write and repeats whenever it sends that write again. */
export const WRITE_ID_HEADER = 'idempotency-key';

export const writeQuerySchema = z.object({
  /** The owner sends what a piece already held, whichever role once wrote it. */
  history: z.stringbool().default(false),
  /** The stamp of a copy that is sent back after a restore. It replaces no later value. */
  asOf: cursorSchema.shape.stamp.max(64).optional(),
});

/** Beside a record of the owner's history: who else may upload its file. A name outlives a lost account. */
export const uploaderSchema = z.object({ uploaderName: displayNameSchema.optional() });

export const newPieceSchema = pieceSchema
  .pick({ id: true, title: true, dancerName: true, createdAt: true, songId: true })
  .extend({ role: roleSchema });

import { z } from 'zod';
import { roleSchema } from '../people';
import { pieceSchema } from '../piece';

/** Holds a UUID that the device made for one write and repeats whenever it sends that write again. */
export const WRITE_ID_HEADER = 'idempotency-key';

export const writeQuerySchema = z.object({
  /** The owner sends what a piece already held, whichever role once wrote it. */
  history: z.stringbool().default(false),
  /** The new record's file is not on the sender's device, so its ref is kept only for another author. */
  lacksFile: z.stringbool().default(false),
});

export const newPieceSchema = pieceSchema
  .pick({ id: true, title: true, dancerName: true, createdAt: true, songId: true })
  .extend({ role: roleSchema });

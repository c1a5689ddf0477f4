import { z } from 'zod';
import { dateSchema, idSchema } from '../fields';

export const KEPT_DAYS = 30;

/** Without a piece, the caller's deleted pieces are listed. */
export const deletedQuerySchema = z.object({ piece: idSchema.optional() });

/** Something that its piece's owner can still bring back. */
export const deletedItemSchema = z.object({
  kind: z.string(),
  id: idSchema,
  pieceId: idSchema,
  /** A piece's title, or a song's or a run's name. */
  name: z.string(),
  runAt: dateSchema.nullable(),
  deletedAt: dateSchema,
  /** Null where it is not known. */
  deletedByName: z.string().nullable(),
  /** The notes and corrections that come back with a run. */
  textCount: z.int(),
  /** Its song or video never reached the server. */
  lacksFile: z.boolean(),
});

export type DeletedItem = z.infer<typeof deletedItemSchema>;

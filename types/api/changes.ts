import { z } from 'zod';
import { dateSchema, idSchema } from '../fields';
import { memberSchema } from '../people';
import { pieceSchema, summarySchema } from '../piece';

const MOST_CHANGES_A_PAGE = 500;

export const sharedPieceSchema = pieceSchema.omit({ me: true, isShared: true, originId: true });

/**
 * A place in one piece's history. `seq` counts its changes from 1 with no gaps. `stamp` is unique, and tells
 * this change from another that got the same number after a backup was restored.
 */
export const cursorSchema = z.object({ seq: z.int().min(0), stamp: z.string() });

/** Where a record stands in its piece's history. The cursor is that of its last change. */
export const standingSchema = cursorSchema.extend({
  /** The number of the change that made it. 0 where that is not known. */
  firstSeq: z.int().min(0),
  /** Who made the last change. Null for the server or its operator, and where it is not known. */
  by: idSchema.nullable(),
});

/** Kinds and ids become parts of a device's keys. */
const wordSchema = z.string().regex(/^[\w.-]+$/);

/** A whole record as it stands, or null once it has been deleted. Its kind may be a later version's. */
export const changeSchema = standingSchema.extend({
  kind: wordSchema,
  id: wordSchema,
  pieceId: idSchema,
  record: z.unknown(),
});

export const changesQuerySchema = z.object({
  since: z.coerce.number().pipe(z.int32().min(0)).default(0),
  stamp: z.string().max(64).optional(),
  limit: z.coerce.number().int().min(1).max(MOST_CHANGES_A_PAGE).default(MOST_CHANGES_A_PAGE),
});

/** Its cursor is where the next request goes on. */
export const changesPageSchema = cursorSchema.extend({
  changes: z.array(changeSchema),
  hasMore: z.boolean(),
});

/** Its cursor is the piece's latest change. */
export const listedPieceSchema = cursorSchema.extend({
  piece: sharedPieceSchema,
  me: memberSchema,
  summary: summarySchema,
  /** The server was restored from a backup, and shows the piece only to its owner until it is released. */
  isPaused: z.boolean(),
});

export const gonePieceSchema = z.object({
  pieceId: idSchema,
  reason: z.enum(['deleted', 'removed', 'paused']),
  /** When it was deleted, or the caller removed. */
  at: dateSchema.optional(),
  wasOwn: z.boolean().optional(),
});
export const pieceListSchema = z.object({
  pieces: z.array(listedPieceSchema),
  gone: z.array(gonePieceSchema),
});

export type Cursor = z.infer<typeof cursorSchema>;
export type SentChange = z.infer<typeof changeSchema>;
export type ChangesPage = z.infer<typeof changesPageSchema>;
export type ListedPiece = z.infer<typeof listedPieceSchema>;
export type GonePiece = z.infer<typeof gonePieceSchema>;
export type PieceList = z.infer<typeof pieceListSchema>;

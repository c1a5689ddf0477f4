import { z } from 'zod';
import { correctionSchema, noteSchema } from '../feedback';
import { idSchema } from '../fields';
import { memberSchema, participantSchema } from '../people';
import { pieceSchema, summarySchema } from '../piece';
import { runSchema } from '../run';
import { songSchema } from '../song';
import { picturesSchema, storedMediaSchema } from './media';

const MOST_CHANGES_A_PAGE = 500;

const sharedPieceSchema = pieceSchema.omit({ me: true, isShared: true });

/**
 * A place in one piece's history. `seq` counts its changes from 1 with no gaps. `stamp` is random, and tells
 * this change from another that got the same number after a backup was restored.
 */
export const cursorSchema = z.object({ seq: z.int().min(0), stamp: z.string() });

const changeOf = <Kind extends string, Shape extends z.ZodType>(kind: Kind, record: Shape) =>
  cursorSchema.extend({
    kind: z.literal(kind),
    id: z.string(),
    pieceId: idSchema,
    record: record.nullable(),
  });

/** A whole record as it stands, or null once it has been deleted. */
export const changeSchema = z.discriminatedUnion('kind', [
  changeOf('piece', sharedPieceSchema),
  changeOf('participant', participantSchema),
  changeOf('song', songSchema),
  changeOf('run', runSchema),
  changeOf('note', noteSchema),
  changeOf('correction', correctionSchema),
  changeOf('pictures', picturesSchema),
  changeOf('media', storedMediaSchema),
]);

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
});
export const pieceListSchema = z.object({
  pieces: z.array(listedPieceSchema),
  gone: z.array(gonePieceSchema),
});

export type Cursor = z.infer<typeof cursorSchema>;
export type Change = z.infer<typeof changeSchema>;
export type SharedKind = Change['kind'];
export type SharedRecords = { [Each in Change as Each['kind']]: NonNullable<Each['record']> };
export type ChangesPage = z.infer<typeof changesPageSchema>;
export type ListedPiece = z.infer<typeof listedPieceSchema>;
export type GonePiece = z.infer<typeof gonePieceSchema>;
export type PieceList = z.infer<typeof pieceListSchema>;

import { z } from 'zod';
import { correctionSchema, noteSchema } from './feedback';
import { idSchema } from './fields';
import { videoSchema } from './media';
import { runSchema } from './run';

/** Stands for the piece of a video that has none yet. It has a folder, and no record. */
export const INBOX = '00000000-0000-4000-8000-000000000000';

/** How an import ended without a run, or stopped to ask. */
const haltSchema = z.discriminatedUnion('kind', [
  z.object({ kind: z.literal('refused'), message: z.string() }),
  z.object({ kind: z.enum(['cancelled', 'interrupted', 'duplicate', 'unsorted']) }),
]);

/** What a run takes along to another piece. */
const luggageSchema = z.object({
  run: runSchema.pick({ createdAt: true, name: true, hearts: true }),
  corrections: z.array(correctionSchema),
  notes: z.array(noteSchema),
});

/** A picked video that the user follows, until they have seen how it ended. Its id becomes its run's. */
export const importSchema = z.object({
  id: idSchema,
  /** The piece that has its run, or whose folder has its video. */
  pieceId: idSchema,
  /** The piece on whose Add run screen it is listed, or INBOX for Add videos. */
  listedIn: idSchema,
  name: z.string(),
  turn: z.int(),
  halt: haltSchema.nullable(),
  /** A stored video that is no run: not yet sorted, on its way to a piece, or a second copy. */
  video: videoSchema.nullable(),
  /** Where that video is going. It gets a new id there, since a server may know the old one. */
  destination: z.object({ pieceId: idSchema, videoId: idSchema }).nullable(),
  luggage: luggageSchema.nullable(),
  /** The other pieces whose song may play in it, best first. Null until it has been tried against them. */
  likelyPieceIds: z.array(idSchema).nullable(),
  /** The one likely piece's song is clearly heard. */
  isSure: z.boolean(),
  /** False once it is known to hold only talk or silence. */
  hasMusic: z.boolean(),
});

export type Halt = z.infer<typeof haltSchema>;
export type Luggage = z.infer<typeof luggageSchema>;
export type Import = z.infer<typeof importSchema>;

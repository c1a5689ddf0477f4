import { z } from 'zod';
import { idSchema } from './fields';
import { mediaFileSchema } from './media';
import { songMapSchema } from './song-map';

export const LONGEST_SONG_NAME = 255;

/** The loudness strip and the fingerprint are files that each device makes for itself. */
export const songSchema = z.object({
  id: idSchema,
  pieceId: idSchema,
  name: z.string().max(LONGEST_SONG_NAME),
  file: mediaFileSchema,
  /** Set by the server. Absent until it has the song, and where 0.1.0 stored it. */
  createdBy: idSchema.optional(),
  /** `failed` keeps the map from before, if there was one. */
  analysisState: z.enum(['analysing', 'ready', 'failed']),
  map: songMapSchema.nullable(),
});

/** A map that this device made, kept for Undo. It is never shared. */
export const mapVersionSchema = z.object({
  id: z.string(),
  songId: idSchema,
  turn: z.int(),
  map: songMapSchema,
});

export type MapVersion = z.infer<typeof mapVersionSchema>;
export type Song = z.infer<typeof songSchema>;

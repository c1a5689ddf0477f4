import { z } from 'zod';
import { dateSchema, idSchema } from './fields';
import { mediaFileSchema } from './media';

/** Someone's own text or file that did not reach its piece. It stays until they send it again or discard it. */
export const unsentSchema = z.object({
  id: idSchema,
  pieceId: idSchema,
  /** For a song or its map, the song's id. */
  runId: idSchema,
  /** These three say what it was about, since that may be gone. */
  pieceTitle: z.string(),
  runAt: dateSchema.optional(),
  count: z.string().optional(),
  keptAt: dateSchema,
  text: z.string().optional(),
  video: mediaFileSchema.optional(),
  /** The record that held it. */
  source: z
    .object({ kind: z.enum(['song', 'map', 'run', 'note', 'correction', 'draft']), record: z.unknown() })
    .optional(),
});

/** Someone else deleted what this person made or owns. It stays until they have read it. `id` is the record's. */
export const lossSchema = z.object({
  id: idSchema,
  pieceId: idSchema,
  kind: z.enum(['song', 'run', 'correction']),
  /** A song's or a run's. */
  name: z.string(),
  runAt: dateSchema.nullable(),
  byName: z.string().nullable(),
  heardAt: dateSchema,
  /** What this person had written, and went with it. */
  texts: z.array(z.string()),
});

export type Unsent = z.infer<typeof unsentSchema>;
export type Loss = z.infer<typeof lossSchema>;

import { z } from 'zod';
import { dateSchema } from './fields';

export const PIECE_FILE_FORMAT = 'dance-rehearsal-video/piece';
/** Of the archive's layout. The records have a version of their own. */
export const PIECE_FILE_VERSION = 1;

/** What every version of the format begins with. */
export const stampSchema = z.object({
  format: z.literal(PIECE_FILE_FORMAT),
  version: z.int().min(1),
  recordFormat: z.int().min(1),
});

export const manifestSchema = stampSchema.extend({
  savedAt: dateSchema,
  /** Of the songs, videos and pictures that follow. */
  contentBytes: z.int().min(0),
  records: z.array(z.object({ kind: z.string(), id: z.string(), record: z.unknown() })),
});

export type Manifest = z.infer<typeof manifestSchema>;

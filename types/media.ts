import { z } from 'zod';
import { dateSchema, idSchema } from './fields';

export const LONGEST_VIDEO_MS = 60 * 60_000;
export const LARGEST_MEDIA_BYTES = 20e9;

/** A song's or a video's file. Its id is also its ref on the server. */
export const mediaFileSchema = z.object({
  id: idSchema,
  /** From the file's content, since players choose by it. */
  extension: z.string().regex(/^[a-z0-9]{2,5}$/),
  sizeBytes: z.int().min(1).max(LARGEST_MEDIA_BYTES),
  durationMs: z.int().min(0).max(LONGEST_VIDEO_MS),
});

export const videoSchema = mediaFileSchema.extend({
  /** As shown, after rotation. */
  width: z.int().min(1),
  height: z.int().min(1),
  /** The stretch in which there is a picture; sound may start earlier or end later. */
  pictureFromMs: z.int().min(0),
  pictureToMs: z.int().min(0),
  filmedAt: dateSchema.nullable(),
  /** The same for two picks of one video. */
  digest: z.string().max(128),
  /** Its file was removed while no server had it. */
  isGone: z.literal(true).optional(),
});

export type MediaFile = z.infer<typeof mediaFileSchema>;
export type Video = z.infer<typeof videoSchema>;

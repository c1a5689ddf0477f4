import { z } from 'zod';

const share = z.number().min(0).max(1);

/** A point of the upright, unmirrored picture, in shares of its width and height. */
const pointSchema = z.object({ x: share, y: share });

/** An arrow points at `to`. A circle fills the box between the two points. */
export const drawingSchema = z.object({
  kind: z.enum(['circle', 'arrow']),
  from: pointSchema,
  to: pointSchema,
  /** The video's frame on which it was drawn, which may lie a little off its correction's count. */
  videoTimeMs: z.number().min(0),
});

export type Point = z.infer<typeof pointSchema>;
export type Drawing = z.infer<typeof drawingSchema>;

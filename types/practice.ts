import { z } from 'zod';
import { idSchema } from './fields';

export const SLOWEST_SPEED = 0.5;
export const FULL_SPEED = 1;

/** How one piece was last practised on this device. `id` is the piece's. */
export const practiceSchema = z.object({
  id: idSchema,
  speed: z.number().min(SLOWEST_SPEED).max(FULL_SPEED),
  /** Times and not beats' numbers, so that the loop stays with its music when the map is edited. */
  loop: z.object({ songId: idSchema, firstBeatMs: z.number(), lastBeatMs: z.number() }).nullable(),
  hasClick: z.boolean(),
  hasCountIn: z.boolean(),
});

export type PracticeChoices = Omit<z.infer<typeof practiceSchema>, 'id'>;

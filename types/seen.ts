import { z } from 'zod';
import { idSchema } from './fields';

/** What the person at this device has looked at on one run. It stays on this device. `id` is the run's. */
export const seenSchema = z.object({
  id: idSchema,
  runId: idSchema,
  /** The server's stamps of those changes. Their numbers would not do: a restored backup uses them again. */
  stamps: z.array(z.string()),
});

export type Seen = z.infer<typeof seenSchema>;

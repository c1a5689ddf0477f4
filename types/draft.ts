import { z } from 'zod';
import { drawingSchema } from './drawing';
import { correctionSchema } from './feedback';
import { idSchema } from './fields';

/** Text that is being typed on a run. It stays on this device. */
export const draftSchema = z.object({
  /** The id of the note or correction that it changes. A new correction's draft has one of its own. */
  id: z.string(),
  pieceId: idSchema,
  runId: idSchema,
  text: z.string(),
  /** The count that a correction is about. */
  pin: correctionSchema.pick({ songTimeMs: true, videoTimeMs: true, placementId: true }).optional(),
  drawing: drawingSchema.optional(),
});

export type Draft = z.infer<typeof draftSchema>;
export type CorrectionDraft = Draft & Required<Pick<Draft, 'pin'>>;

import { z } from 'zod';

export const ALIGNED_CONFIDENCE = 0.75;
export const LOW_CONFIDENCE = 0.5;
export const MOST_STRETCHES = 60;

/** A piece of a video. */
export const spanSchema = z.object({ fromMs: z.number().min(0), toMs: z.number().min(0) });

/** A piece of a video in which the song plays straight through: song time = offsetMs + rate × video time. */
export const stretchSchema = spanSchema.extend({ offsetMs: z.number(), rate: z.number().min(0.1).max(2) });

/** Where a take lies in the song. Its stretches go forward through both video and song. */
export const placeSchema = z.object({ stretches: z.array(stretchSchema).min(1).max(MOST_STRETCHES) });

const takeSchema = z.object({ place: placeSchema, confidence: z.number().min(0).max(1) });

/** What the aligner concluded about one video. */
export const matchSchema = takeSchema.extend({
  /**
   * Why the confidence is under ALIGNED_CONFIDENCE. `faint`: the song is hard to hear, or is not there.
   * `repeats`: other places in the song fit as well.
   */
  doubt: z.enum(['faint', 'repeats']).nullable(),
  /** Other places in the song that fit the same piece of video, best first. */
  otherPlaces: z.array(placeSchema).max(8),
  /** Other pieces of the video in which the song plays, in video order. */
  otherTakes: z.array(takeSchema).max(30),
  /** The frequency that was heard over the song's own: 1.059 is a semitone up. */
  pitch: z.number().positive(),
  /** How much of the video, outside every take, has other music. */
  foreignMs: z.number().min(0),
});

export type Span = z.infer<typeof spanSchema>;
export type Stretch = z.infer<typeof stretchSchema>;
export type Place = z.infer<typeof placeSchema>;
export type Take = z.infer<typeof takeSchema>;
export type Match = z.infer<typeof matchSchema>;

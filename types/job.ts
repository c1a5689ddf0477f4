import { z } from 'zod';
import { idSchema } from './fields';

/** Work that must survive a restart. What is left to do is read from the records and files, not stored here. */
export const jobSchema = z.object({
  /** The id of the song, run or import; for `tidy`, of the piece. */
  id: idSchema,
  pieceId: idSchema,
  /**
   * `copy`: a picked file may lie in the piece's folder with no record yet. `song`: find its counts.
   * `sort`: find the piece of an import's video. `move`: bring it there.
   * `run`: whatever is missing of sound, alignment and pictures. `tidy`: remove files that no record names.
   */
  task: z.enum(['copy', 'song', 'sort', 'move', 'run', 'tidy']),
  /** The picked video's name, while the job is an import that the user follows. */
  importName: z.string().nullable(),
  /** A tempo that the user gave for the song. */
  bpm: z.number().nullable(),
  /** The user has asked to align a run that is aligned. */
  isAgain: z.boolean(),
  /** Counts up whenever the job is queued anew. Work on an older revision stops. */
  revision: z.int(),
  /** The place in the queue. */
  turn: z.int(),
  /** How often the app died in the foreground during this job. */
  kills: z.int().min(0),
});

/** Stored while its job runs in the foreground. One that is found at start-up means a kill. */
export const attemptSchema = z.object({ id: idSchema });

export type Job = z.infer<typeof jobSchema>;

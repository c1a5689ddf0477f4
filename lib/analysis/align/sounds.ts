import { SAMPLE_RATE } from '../dsp/spectra';
import type { Work } from '../work';
import type { Fingerprint } from './fingerprint';
import { findNotes, VIDEO, type NoteFrames } from './notes';

/** What is known of a video's sound before any song is tried. */
export interface Recording {
  samples: Float32Array;
  notes: NoteFrames;
}

/** A song, and a video in which it may sound at `pitch` times its frequencies. */
export interface Sounds {
  song: Fingerprint;
  samples: Float32Array;
  pitch: number;
}

export const durationMs = ({ length }: ArrayLike<number>) => (1000 * length) / SAMPLE_RATE;

export function* listenTo(samples: Float32Array): Work<Recording> {
  return { samples, notes: yield* findNotes(samples, VIDEO) };
}

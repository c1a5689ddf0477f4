import { clamp } from '@/lib/rules/clamp';
import { FASTEST_BPM, SLOWEST_BPM } from '@/types/song-map';
import { periodOfBpm, type Span } from './sound';

/** A span of the song with one tempo, which may drift. */
export interface Stretch extends Span {
  /** The frames from one beat to the next, at any frame of the song. */
  periodAt: (frame: number) => number;
}

export const scaleStretch = (stretch: Stretch, factor: number): Stretch => ({
  ...stretch,
  periodAt: (frame) =>
    clamp(factor * stretch.periodAt(frame), periodOfBpm(FASTEST_BPM), periodOfBpm(SLOWEST_BPM)),
});

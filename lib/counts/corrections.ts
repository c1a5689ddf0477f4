import type { Correction } from '@/types/feedback';
import type { Placement, Run } from '@/types/run';
import type { Song } from '@/types/song';
import { onMovedBeat } from './beats';
import { countAt, formatCount } from './labels';
import { withEdgeSlack, withNudge } from './placement';
import { formatTenths, stretchAt, toVideoTimeMs } from './time';
import { countedOf, pinAt, type Pin, type Timeline } from './timeline';

export interface CorrectionTimes {
  /** In the video of the run that it was pinned on. */
  videoTimeMs: number;
  /** Undefined where that moment has no count. */
  songTimeMs: number | undefined;
}

/** Where a pin was last shown in the video, after the nudges of the placements that it has been through. */
function momentAfter(placements: Placement['earlier'], pin: Pin): number {
  const at = placements.findIndex(({ id }) => id === pin.placementId);
  if (at < 0) return pin.videoTimeMs;
  const firstMs = toVideoTimeMs(withEdgeSlack(placements[at]!), pin.songTimeMs) ?? pin.videoTimeMs;
  return placements
    .slice(at + 1)
    .reduce(
      (timeMs, later) => timeMs - later.nudgeMs / (stretchAt(later, timeMs)?.rate ?? Infinity),
      firstMs,
    );
}

/**
 * A correction keeps its song time through a nudge, and its moment in the video through a new placement.
 * It looks up its own run among the piece's, since any other would give a wrong count.
 */
export function locateCorrection(
  song: Song | undefined,
  runsById: Record<string, Run>,
  correction: Pin & Pick<Correction, 'runId'>,
): CorrectionTimes {
  const run = runsById[correction.runId];
  if (!run) return { videoTimeMs: correction.videoTimeMs, songTimeMs: undefined };
  const { placement } = run;
  const counted = countedOf(song, run);
  if (!counted) {
    return { videoTimeMs: momentAfter([...placement.earlier, placement], correction), songTimeMs: undefined };
  }
  const momentMs = momentAfter(placement.earlier, correction);
  const unnudged = () => countedOf(song, run, withNudge(placement, 0))!;
  const pin = correction.placementId === placement.id ? correction : pinAt(unnudged(), momentMs);
  if (!pin) return { videoTimeMs: momentMs, songTimeMs: undefined };
  const songTimeMs = onMovedBeat(counted.map.beatsMs, pin.songTimeMs);
  return { videoTimeMs: toVideoTimeMs(counted, songTimeMs) ?? momentMs, songTimeMs };
}

/** On the nearest count. A moment with none, such as the bow, names no placement and so keeps to the video. */
export const pinMoment = (run: Run, timeline: Timeline | undefined, videoTimeMs: number): Pin =>
  (timeline && pinAt(timeline, videoTimeMs)) ?? { songTimeMs: 0, videoTimeMs, placementId: run.id };

/** "B · 3 · 5", or "0:48.2" where there is no count. */
export const labelOfMoment = (song: Song | undefined, { songTimeMs, videoTimeMs }: CorrectionTimes) =>
  song?.map && songTimeMs !== undefined
    ? formatCount(countAt(song.map, songTimeMs))
    : formatTenths(videoTimeMs);

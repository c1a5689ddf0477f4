import type { Place, Span } from '@/types/alignment';
import type { Correction } from '@/types/feedback';
import type { Placement, Run } from '@/types/run';
import type { Song } from '@/types/song';
import type { SongMap } from '@/types/song-map';
import { lastAtOrBefore } from './beats';
import { countAt, type Count } from './labels';
import { isPlaced, withEdgeSlack } from './placement';
import { seekTimeOn, spanOf, toSongTimeMs, toVideoTimeMs } from './time';

/** Half of the longest count. A moment further from any has none, as in an introduction without a beat. */
const FARTHEST_SNAP_MS = 1000;

/** Its stretches are the pieces of the video that have labels. */
interface Counted extends Place {
  map: SongMap;
  placement: Placement;
}

/** A song's counts laid over what a player plays. Its span runs from the first label to the last. */
export interface Course extends Place, Span {
  map: SongMap;
  /** Where to seek for each beat that was filmed, in order. */
  countTimesMs: number[];
}

/** The course of a run's video. */
export type Timeline = Course & Counted;

/** Undefined until the song has counts and the run has a place in it. */
export function countedOf(song: Song | undefined, run: Run, placement = run.placement): Counted | undefined {
  if (!song?.map || !isPlaced(run, song.id)) return undefined;
  const songEndMs = Math.max(song.file.durationMs, song.map.beatsMs.at(-1)!);
  const stretches = withEdgeSlack(placement).stretches.map((stretch) => ({
    ...stretch,
    fromMs: Math.max(0, stretch.fromMs, seekTimeOn(stretch, 0)),
    toMs: Math.min(run.video.durationMs, stretch.toMs, seekTimeOn(stretch, songEndMs)),
  }));
  return { map: song.map, placement, stretches };
}

export function withCountTimes<Laid extends Place & Pick<Course, 'map'>>(laid: Laid): Laid & Course {
  const countTimesMs = laid.map.beatsMs
    .flatMap((beatMs) => toVideoTimeMs(laid, beatMs) ?? [])
    .sort((a, b) => a - b);
  return { ...laid, ...spanOf(laid), countTimesMs };
}

export function timelineOf(song: Song | undefined, run: Run): Timeline | undefined {
  const counted = countedOf(song, run);
  return counted && withCountTimes(counted);
}

/** Undefined where the music does not play. */
export function countInVideo(timeline: Course, timeMs: number): Count | undefined {
  const songTimeMs = toSongTimeMs(timeline, timeMs);
  return songTimeMs === undefined ? undefined : countAt(timeline.map, songTimeMs);
}

/** The time of the nearest count before or after a moment, if there is one. */
export function neighbourCountMs({ countTimesMs }: Course, timeMs: number, direction: 1 | -1) {
  const atOrBefore = lastAtOrBefore(countTimesMs, timeMs);
  const isBetween = direction < 0 && countTimesMs[atOrBefore] !== timeMs;
  return countTimesMs[isBetween ? atOrBefore : atOrBefore + direction];
}

export type Pin = Pick<Correction, 'songTimeMs' | 'videoTimeMs' | 'placementId'>;

/** Snaps a moment to the nearer of the filmed beats around it. Undefined where the moment has no count. */
export function pinAt(counted: Counted, timeMs: number): Pin | undefined {
  const { map, placement } = counted;
  const momentMs = toSongTimeMs(counted, timeMs);
  if (momentMs === undefined) return undefined;
  const before = lastAtOrBefore(map.beatsMs, momentMs);
  return map.beatsMs
    .slice(Math.max(0, before), before + 2)
    .filter((songTimeMs) => Math.abs(songTimeMs - momentMs) <= FARTHEST_SNAP_MS)
    .sort((a, b) => Math.abs(a - momentMs) - Math.abs(b - momentMs))
    .map((songTimeMs) => ({
      songTimeMs,
      videoTimeMs: toVideoTimeMs(counted, songTimeMs),
      placementId: placement.id,
    }))
    .find((pin): pin is Pin => pin.videoTimeMs !== undefined);
}

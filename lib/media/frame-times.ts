import { lastAtOrBefore } from '@/lib/counts/beats';
import { files } from '@/lib/device/files';
import { withContainer } from './containers/container';
import { frameIndexOf, pictureTrackOf } from './frame-index';

/** When each frame that a player shows starts, in milliseconds and in order. The first may start before 0. */
export async function frameTimesOf(videoPath: string, signal?: AbortSignal): Promise<Float64Array> {
  return withContainer(await files.open(videoPath), async (container) => {
    const { starts } = await frameIndexOf(container, await pictureTrackOf(container.input), signal);
    return inMilliseconds(starts);
  });
}

export function inMilliseconds(starts: number[]): Float64Array {
  const times = new Float64Array(starts.length);
  for (let at = 0; at < times.length; at++) times[at] = starts[at]! * 1000;
  return times;
}

/** The index of the frame that is on the screen at a time, or of the first one before any is. */
export const showingFrame = (starts: ArrayLike<number>, time: number): number =>
  Math.max(0, lastAtOrBefore(starts, time));

/** The index of the frame that the picture for `videoTimeMs` shows: the one that starts nearest to it. */
export function nearestFrame(timesMs: Float64Array, videoTimeMs: number): number {
  const before = showingFrame(timesMs, videoTimeMs);
  const afterMs = timesMs[before + 1] ?? Infinity;
  return afterMs - videoTimeMs <= videoTimeMs - timesMs[before]! ? before + 1 : before;
}

/** Where to seek to for a frame. Players round a position, so one at the frame's edge may show its neighbour. */
export function frameMiddleMs(timesMs: Float64Array, frame: number): number {
  const startMs = timesMs[frame]!;
  const endMs = timesMs[frame + 1] ?? 2 * startMs - (timesMs[frame - 1] ?? startMs);
  return Math.round((Math.max(0, startMs) + endMs) / 2);
}

import { fitted } from '@/components/player/zoom';
import { nearestBeat } from '@/lib/counts/beats';
import { toVideoTimeMs } from '@/lib/counts/time';
import { countedOf } from '@/lib/counts/timeline';
import type { Size } from '@/lib/rules/drawing';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';

/** Of the row that names a side. */
const TITLE_HEIGHT = 44;

/**
 * The run to set beside one, and where to start, so that both sides show something: the nearest earlier run that
 * has the moment, or else a later one. Where none has, the start moves to the nearest count that two runs share.
 */
export function partnerOf(song: Song, run: Run, runs: Run[], songTimeMs: number | undefined) {
  const at = runs.indexOf(run);
  const others = [...runs.slice(0, at).reverse(), ...runs.slice(at + 1)];
  const dances = (each: Run) => {
    const counted = countedOf(song, each)!;
    return (timeMs: number) => toVideoTimeMs(counted, timeMs) !== undefined;
  };
  const withMoment = songTimeMs !== undefined && others.find((other) => dances(other)(songTimeMs));
  if (withMoment) return { otherId: withMoment.id, startMs: songTimeMs };

  const ownMs = song.map!.beatsMs.filter(dances(run));
  const other = others.find((each) => ownMs.some(dances(each)));
  if (!other) return { otherId: others[0]?.id, startMs: songTimeMs };
  const sharedMs = ownMs.filter(dances(other));
  return { otherId: other.id, startMs: sharedMs[nearestBeat(sharedMs, songTimeMs ?? 0)] };
}

/** Whether the smaller of two videos is larger side by side than stacked. */
export function fitsBeside(videos: Size[], { width, height }: Size): boolean {
  const smallestIn = (cell: Size) =>
    Math.min(...videos.map((video) => fitted(video, cell)).map((shown) => shown.width * shown.height));
  return (
    smallestIn({ width: width / 2, height: height - TITLE_HEIGHT }) >=
    smallestIn({ width, height: Math.max(0, height / 2 - TITLE_HEIGHT) })
  );
}

import type { Run } from '@/types/run';
import type { Song } from '@/types/song';
import type { Accent, SongMap } from '@/types/song-map';
import { nearestBeat, typicalBeatMs } from './beats';
import { COUNTS_PER_EIGHT, countAt, countOfBeat, type Count } from './labels';
import { isPlaced, withEdgeSlack } from './placement';
import { toVideoTimeMs } from './time';

/** An accent this near a beat is on it. Otherwise one a little early would carry the count before. */
const ON_BEAT_MS = 70;

export type FrameReason = 'one' | 'five' | Accent['kind'];

export interface Frame {
  songTimeMs: number;
  videoTimeMs: number;
  count: Count;
  reasons: FrameReason[];
}

function reasonsBySongTime(map: SongMap): Map<number, FrameReason[]> {
  const reasons = new Map<number, FrameReason[]>();
  map.beatsMs.forEach((timeMs, beat) => {
    const { count } = countOfBeat(map, beat);
    if (count === 1 || count === 5) reasons.set(timeMs, [count === 1 ? 'one' : 'five']);
  });
  for (const { timeMs, kind } of map.accents) {
    const beatMs = map.beatsMs[nearestBeat(map.beatsMs, timeMs)]!;
    const atMs = Math.abs(beatMs - timeMs) <= ON_BEAT_MS ? beatMs : timeMs;
    reasons.set(atMs, [...new Set([...(reasons.get(atMs) ?? []), kind])]);
  }
  return reasons;
}

type Filmed = Pick<Run, 'video' | 'placement'>;

export const isShorterThanAnEight = (map: SongMap, { video }: Pick<Run, 'video'>) =>
  video.durationMs < COUNTS_PER_EIGHT * typicalBeatMs(map.beatsMs);

/** A frame for every 1, 5, hit and stop that was filmed while the music played, in order. */
export function planFrames(map: SongMap, { video, placement }: Filmed): Frame[] {
  if (isShorterThanAnEight(map, { video })) return [];
  const place = withEdgeSlack(placement);
  return [...reasonsBySongTime(map)]
    .flatMap(([songTimeMs, reasons]) => {
      const videoTimeMs = toVideoTimeMs(place, songTimeMs);
      if (videoTimeMs === undefined || videoTimeMs < video.pictureFromMs || videoTimeMs >= video.pictureToMs)
        return [];
      return { songTimeMs, videoTimeMs, reasons, count: countAt(map, songTimeMs) };
    })
    .sort((a, b) => a.videoTimeMs - b.videoTimeMs || a.songTimeMs - b.songTimeMs);
}

/** No frames until the song has counts and the run has a place in it. */
export const framesOfRun = (song: Song | undefined, run: Run): Frame[] =>
  song?.map && isPlaced(run, song.id) ? planFrames(song.map, run) : [];

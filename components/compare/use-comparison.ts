import { useLayoutEffect, useMemo, useState } from 'react';
import { useTransportLife } from '@/components/player/use-transport-life';
import { courseThroughSong } from '@/lib/counts/course';
import { timelineOf, type Timeline } from '@/lib/counts/timeline';
import { createPairedPlayback } from '@/stores/paired-playback';
import { createTransport, openingTimeMs } from '@/stores/transport';
import { createVideoPlayback, type VideoPlayback } from '@/stores/video-playback';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';

export interface ComparedRun {
  run: Run;
  course: Timeline;
  video: VideoPlayback;
}

/** Two placed runs under one transport. `heard` gives the sound wherever it has the count. */
export function useComparison(song: Song, heard: Run, other: Run, startMs: number | undefined) {
  const [videos] = useState(() => [heard, other].map((run) => createVideoPlayback(run.video.durationMs, 0)));
  const sides = useMemo(
    () =>
      [heard, other].map((run, at): ComparedRun => ({
        run,
        course: timelineOf(song, run)!,
        video: videos[at]!,
      })),
    [song, heard, other, videos],
  );
  const bounds = useMemo(() => {
    const course = courseThroughSong(
      song.map!,
      sides.map((side) => side.course),
    );
    return { course, range: course };
  }, [song, sides]);
  const [pair] = useState(() => createPairedPlayback(videos, startMs ?? openingTimeMs(bounds)));
  const [transport] = useState(() => createTransport(pair, bounds));
  useLayoutEffect(() => {
    transport.setBounds(bounds);
    pair.setSides(sides);
  }, [transport, pair, bounds, sides]);
  useLayoutEffect(() => {
    if (startMs !== undefined) transport.pauseAt(startMs);
  }, [transport, startMs]);
  useTransportLife(transport);
  return { sides, transport };
}

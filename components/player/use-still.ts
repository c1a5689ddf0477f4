import { useMemo } from 'react';
import { useStore } from 'zustand';
import { framesOfRun } from '@/lib/counts/frames';
import { picturePath } from '@/lib/storage/paths';
import { useSong } from '@/stores/library-store';
import { isSameFrame, type VideoPlayback } from '@/stores/video-playback';
import type { Run } from '@/types/run';

/** The path of the picture that stands in for an absent video, at the moments that have one. */
export function useStill(run: Run, video: VideoPlayback, isAbsent: boolean): string | undefined {
  const song = useSong(run.pieceId);
  const frames = useMemo(() => (isAbsent ? framesOfRun(song, run) : []), [isAbsent, song, run]);
  const frame = useStore(video.store, ({ timeMs }) =>
    frames.find(({ videoTimeMs }) => isSameFrame(videoTimeMs, timeMs)),
  );
  return frame && picturePath(run, frame.videoTimeMs);
}

import { useIsFocused } from 'expo-router';
import { useLayoutEffect, useMemo, useState } from 'react';
import { useTransportLife } from '@/components/player/use-transport-life';
import { framesOfRun, type Frame } from '@/lib/counts/frames';
import { AROUND_THE_MUSIC_MS } from '@/lib/counts/time';
import { timelineOf, type Timeline } from '@/lib/counts/timeline';
import { useRunCorrections, type Located } from '@/stores/corrections';
import { useSong } from '@/stores/library-store';
import { useSeeing } from '@/stores/news';
import { useCarried, type Carried } from '@/stores/open-corrections';
import { createTransport, openingTimeMs, type RunPlayback } from '@/stores/transport';
import { createVideoPlayback, type VideoPlayback } from '@/stores/video-playback';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';

/** What every part of the Run screen works from. A prop, since context does not reach into a dialog. */
export interface RunView {
  piece: Piece;
  run: Run;
  song: Song | undefined;
  timeline: Timeline | undefined;
  frames: Frame[];
  corrections: Located[];
  carried: Carried[];
  /** Of the corrections and notes that are marked as new. */
  newIds: string[];
  video: VideoPlayback;
  playback: RunPlayback;
}

/** Plays all of the video while the run is being placed, and otherwise its take. It opens on the correction `firstId`. */
export function useRunView(piece: Piece, run: Run, isPlacing: boolean, firstId?: string): RunView {
  const song = useSong(piece.id);
  const timeline = useMemo(() => timelineOf(song, run), [song, run]);
  const frames = useMemo(() => framesOfRun(song, run), [song, run]);
  const corrections = useRunCorrections(piece.id, run.id);
  const carried = useCarried(run);
  const newIds = useSeeing(piece, run, useIsFocused());
  const { durationMs } = run.video;

  const bounds = useMemo(() => {
    if (!timeline || isPlacing) return { course: timeline, range: { fromMs: 0, toMs: durationMs } };
    const pinnedMs = corrections.map(({ shownAtMs }) => shownAtMs);
    const fromMs = Math.max(0, Math.min(timeline.fromMs - AROUND_THE_MUSIC_MS, ...pinnedMs));
    const toMs = Math.min(durationMs, Math.max(timeline.toMs + AROUND_THE_MUSIC_MS, ...pinnedMs));
    return { course: timeline, range: { fromMs, toMs } };
  }, [timeline, isPlacing, corrections, durationMs]);
  const [video] = useState(() => {
    const first = corrections.find(({ correction }) => correction.id === firstId);
    return createVideoPlayback(durationMs, first?.shownAtMs ?? openingTimeMs(bounds));
  });
  const [playback] = useState(() => createTransport(video, bounds));
  useLayoutEffect(() => playback.setBounds(bounds), [playback, bounds]);
  useTransportLife(playback);

  return { piece, run, song, timeline, frames, corrections, carried, newIds, video, playback };
}

import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import { nearestFrame } from '@/lib/media/frame-times';
import type { Located } from '@/stores/corrections';
import { isSameFrame, type VideoPlayback } from '@/stores/video-playback';

/** Long enough to read a line. */
const CAPTION_MS = 2500;

/** The corrections whose words show at the video's present moment, and the drawings of its present frame. */
export function usePassing({ store }: VideoPlayback, corrections: Located[]) {
  const captions = useStore(
    store,
    useShallow(({ timeMs }) =>
      corrections.filter(
        ({ correction, videoTimeMs, shownAtMs }) =>
          timeMs === shownAtMs ||
          (!correction.isFixed && timeMs >= videoTimeMs && timeMs < videoTimeMs + CAPTION_MS),
      ),
    ),
  );
  const shapes = useStore(
    store,
    useShallow(({ timeMs, frame, frameTimesMs }) => {
      const shows = (drawnMs: number) =>
        frameTimesMs ? nearestFrame(frameTimesMs, drawnMs) === frame : isSameFrame(drawnMs, timeMs);
      return corrections.flatMap(({ correction: { drawing } }) =>
        drawing && shows(drawing.videoTimeMs) ? [drawing] : [],
      );
    }),
  );
  return { captions, shapes };
}

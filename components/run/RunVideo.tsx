import { Captions } from '@/components/player/Captions';
import { CountLabel } from '@/components/player/CountLabel';
import { VideoArea } from '@/components/player/VideoArea';
import { usePassing } from '@/components/player/use-passing';
import type { Shape } from '@/lib/rules/drawing';
import { typeDraft, useDraft } from '@/stores/draft-store';
import type { CorrectionDraft } from '@/types/draft';
import type { RunView } from './use-run-view';

/** The video with its count and corrections, or with the drawing of the correction that is being written. */
export function RunVideo({ view, writing }: { view: RunView; writing: CorrectionDraft | undefined }) {
  const { run, video, playback, corrections } = view;
  const { captions, shapes } = usePassing(video, corrections);
  const draft = useDraft(run.pieceId, writing?.id ?? '') ?? writing;
  const onDraw =
    draft &&
    ((shape: Shape) => typeDraft({ ...draft, drawing: { ...shape, videoTimeMs: video.frameTimeMs(0) } }));
  const drafted = draft?.drawing ? [draft.drawing] : [];

  return (
    <VideoArea run={run} video={video} transport={playback} shapes={draft ? drafted : shapes} onDraw={onDraw}>
      {!draft && <CountLabel transport={playback} />}
      {!draft && <Captions captions={captions} />}
    </VideoArea>
  );
}

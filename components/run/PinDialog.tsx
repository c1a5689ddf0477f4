import { countAt, formatCount } from '@/lib/counts/labels';
import { countInVideo, pinInVideo } from '@/lib/counts/timeline';
import { pinCorrection } from '@/stores/run-actions';
import { correctionDraftId } from '@/types/draft';
import { correctionTextSchema } from '@/types/feedback';
import { DraftDialog } from './DraftDialog';
import type { RunView } from './use-run-view';

interface PinDialogProps {
  view: RunView;
  videoTimeMs: number;
  onClose: () => void;
}

export function PinDialog({ view: { run, timeline }, videoTimeMs, onClose }: PinDialogProps) {
  const pin = timeline && pinInVideo(timeline, videoTimeMs);
  const count = pin && countAt(timeline.map, pin.songTimeMs);
  const shown = timeline && countInVideo(timeline, videoTimeMs);
  const isSnapped = count && shown && formatCount(count) !== formatCount(shown);
  return (
    <DraftDialog
      title={count ? `Correction at ${formatCount(count)}` : 'Correction'}
      description={isSnapped ? 'That is the count nearest to where you paused.' : undefined}
      label="Correction"
      placeholder="What should change on this count?"
      saveLabel="Pin"
      start={{ id: correctionDraftId(run.id), pieceId: run.pieceId, runId: run.id, text: '', videoTimeMs }}
      schema={correctionTextSchema}
      onSave={(draft) => pinCorrection(draft, videoTimeMs)}
      onClose={onClose}
    />
  );
}

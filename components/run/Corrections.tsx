import { useMemo, useState } from 'react';
import { View } from 'react-native';
import { Badge } from '@/components/ui/badge';
import { Choice } from '@/components/ui/choice';
import { Text } from '@/components/ui/text';
import { locateCorrection } from '@/lib/counts/corrections';
import { countAt, formatCount } from '@/lib/counts/labels';
import { formatTenths } from '@/lib/counts/time';
import { may } from '@/lib/rules/permissions';
import { authorColors } from '@/lib/theme/author-colors';
import { useDraft } from '@/stores/draft-store';
import { useRecords } from '@/stores/library-store';
import { correctionDraftId } from '@/types/draft';
import type { Correction } from '@/types/feedback';
import { CorrectionRow } from './CorrectionRow';
import { UnsavedDraft } from './UnsavedDraft';
import type { RunView } from './use-run-view';

const FILTERS = { open: 'Open', all: 'All' };

/** Where its moment has no count, as after a new song, a correction goes by its time in the video. */
function locate(correction: Correction, { song, run }: RunView) {
  const { videoTimeMs, songTimeMs } = locateCorrection(song, { [run.id]: run }, correction);
  const hasCount = song?.map && songTimeMs !== undefined;
  const label = hasCount ? formatCount(countAt(song.map!, songTimeMs)) : formatTenths(videoTimeMs);
  return { correction, videoTimeMs, label };
}

function emptyMessage({ piece, timeline }: RunView, hasFixed: boolean): string {
  if (hasFixed) return 'Every correction is fixed.';
  if (!may(piece.me, 'pin-correction')) return 'No corrections on this run yet.';
  return timeline
    ? 'None yet. Pause the video on a count, and pin one.'
    : 'Corrections can be pinned once the run has its counts.';
}

interface CorrectionsProps {
  view: RunView;
  isPinning: boolean;
  onPin: (videoTimeMs: number) => void;
}

export function Corrections({ view, isPinning, onPin }: CorrectionsProps) {
  const { piece, run, timeline, playback } = view;
  const [filter, setFilter] = useState<keyof typeof FILTERS>('all');
  const draft = useDraft(piece.id, correctionDraftId(run.id));
  const inPiece = useRecords('correction', piece.id);
  const colorOf = useMemo(() => authorColors(inPiece), [inPiece]);
  const all = inPiece.filter(({ runId }) => runId === run.id);
  const open = all.filter(({ isFixed }) => !isFixed);
  const rows = (filter === 'open' ? open : all)
    .map((correction) => locate(correction, view))
    .sort(
      (a, b) => a.videoTimeMs - b.videoTimeMs || a.correction.createdAt.localeCompare(b.correction.createdAt),
    );
  const mayPin = timeline && may(piece.me, 'pin-correction');

  return (
    <View className="gap-2">
      <View className="flex-row flex-wrap items-center justify-between gap-2">
        <View className="flex-row items-center gap-2">
          <Text role="heading" variant="heading">
            Corrections
          </Text>
          <View testID="open-count" aria-live="polite">
            <Badge tone={open.length > 0 ? 'accent' : 'neutral'} label={`${open.length} open`} />
          </View>
        </View>
        {all.length > 0 && (
          <Choice
            label="Corrections to show"
            isLabelHidden
            options={FILTERS}
            value={filter}
            onChange={setFilter}
          />
        )}
      </View>
      {draft && !isPinning && (
        <UnsavedDraft
          draft={draft}
          noun="correction"
          onContinue={mayPin ? () => onPin(draft.videoTimeMs ?? 0) : undefined}
        />
      )}
      {rows.map((row) => (
        <CorrectionRow
          key={row.correction.id}
          {...row}
          color={colorOf(row.correction)}
          mayCheckOff={may(piece.me, 'check-off')}
          onPress={playback.pauseAt}
        />
      ))}
      {rows.length === 0 && <Text variant="muted">{emptyMessage(view, all.length > 0)}</Text>}
    </View>
  );
}

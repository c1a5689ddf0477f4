import { useCallback, useState } from 'react';
import { View } from 'react-native';
import { Badge } from '@/components/ui/badge';
import { Choice } from '@/components/ui/choice';
import { Text } from '@/components/ui/text';
import { may } from '@/lib/rules/permissions';
import { draftOfCorrection, useCorrectionDrafts, type Located } from '@/stores/corrections';
import type { CorrectionDraft } from '@/types/draft';
import { CorrectionRow } from './CorrectionRow';
import { FromEarlier } from './FromEarlier';
import { UnsavedDraft } from './UnsavedDraft';
import type { RunView } from './use-run-view';

const FILTERS = { open: 'Open', all: 'All' };

function emptyMessage({ piece, timeline, corrections }: RunView): string {
  if (corrections.length > 0) return 'Every correction is fixed.';
  if (!may(piece.me, 'pin-correction')) return 'No corrections on this run yet.';
  return timeline
    ? 'None yet. Pause the video on a count, and pin one.'
    : 'Corrections can be pinned once the run has its counts.';
}

interface CorrectionsProps {
  view: RunView;
  onWrite: (draft: CorrectionDraft) => void;
}

export function Corrections({ view, onWrite }: CorrectionsProps) {
  const { piece, run, corrections, playback } = view;
  const [filter, setFilter] = useState<keyof typeof FILTERS>('all');
  const drafts = useCorrectionDrafts(run);
  const open = corrections.filter(({ correction }) => !correction.isFixed);
  const rows = filter === 'open' ? open : corrections;

  const write = useCallback(
    (draft: CorrectionDraft, videoTimeMs: number) => {
      playback.pauseAt(draft.drawing?.videoTimeMs ?? videoTimeMs);
      onWrite(draft);
    },
    [playback, onWrite],
  );
  const edit = useCallback(
    ({ correction, videoTimeMs }: Located) => write(draftOfCorrection(correction), videoTimeMs),
    [write],
  );

  return (
    <View className="gap-2">
      <View className="min-h-11 flex-row flex-wrap items-center justify-between gap-2">
        <View className="flex-row items-center gap-2">
          <Text role="heading" variant="heading">
            Corrections
          </Text>
          <View testID="open-count" aria-live="polite">
            <Badge tone={open.length > 0 ? 'accent' : 'neutral'} label={`${open.length} open`} />
          </View>
        </View>
        {corrections.length === 0 && view.carried.length > 0 && (
          <View>
            <Badge tone="accent" label={`${view.carried.length} from earlier`} />
          </View>
        )}
        {corrections.length > 0 && (
          <Choice
            label="Corrections to show"
            isFilter
            options={FILTERS}
            value={filter}
            onChange={setFilter}
          />
        )}
      </View>
      {drafts.map(({ draft, label, videoTimeMs }) => (
        <UnsavedDraft
          key={draft.id}
          draft={draft}
          noun="correction"
          at={label}
          onContinue={may(piece.me, 'pin-correction') ? () => write(draft, videoTimeMs) : undefined}
        />
      ))}
      {rows.map((row) => (
        <CorrectionRow
          key={row.correction.id}
          located={row}
          me={piece.me}
          isNew={view.newIds.includes(row.correction.id)}
          onPress={playback.pauseAt}
          onEdit={edit}
        />
      ))}
      {rows.length + view.carried.length === 0 && <Text variant="muted">{emptyMessage(view)}</Text>}
      <FromEarlier view={view} />
    </View>
  );
}

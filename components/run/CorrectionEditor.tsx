import isEqual from 'fast-deep-equal';
import ChevronsLeft from 'lucide-react-native/icons/chevrons-left';
import ChevronsRight from 'lucide-react-native/icons/chevrons-right';
import Eraser from 'lucide-react-native/icons/eraser';
import { useState } from 'react';
import { ScrollView, View } from 'react-native';
import { Button } from '@/components/ui/button';
import { cn } from '@/components/ui/cn';
import { useIgnoreSecondTap } from '@/components/ui/double-tap';
import { Field } from '@/components/ui/field';
import { Text } from '@/components/ui/text';
import { labelOfMoment, locateCorrection, pinMoment } from '@/lib/counts/corrections';
import { neighbourCountMs } from '@/lib/counts/timeline';
import { saveCorrection } from '@/stores/correction-actions';
import { draftOfCorrection } from '@/stores/corrections';
import { finishDraft, typeDraft, useDraft } from '@/stores/draft-store';
import type { CorrectionDraft } from '@/types/draft';
import { correctionTextSchema } from '@/types/feedback';
import { RecentPhrases } from './RecentPhrases';
import { useDraftSaving } from './use-draft-saving';
import type { RunView } from './use-run-view';

interface CorrectionEditorProps {
  view: RunView;
  /** What is shown until something is changed. */
  start: CorrectionDraft;
  isBeside: boolean;
  onClose: () => void;
}

/** Stands under or beside the video, so that the dancer stays in view and can be drawn on. */
export function CorrectionEditor({ view, start, isBeside, onClose }: CorrectionEditorProps) {
  const { run, song, timeline, video, playback, corrections } = view;
  useIgnoreSecondTap();
  const draft = (useDraft(run.pieceId, start.id) as CorrectionDraft | undefined) ?? start;
  const [edited] = useState(
    () => corrections.find(({ correction }) => correction.id === start.id)?.correction,
  );
  const { save, isSaving, error } = useDraftSaving(correctionTextSchema, draft.text, () =>
    saveCorrection(draft).then(onClose),
  );
  const times = locateCorrection(song, { [run.id]: run }, { ...draft.pin, runId: run.id });

  function close(): void {
    const isUntouched = edited
      ? isEqual(draft, draftOfCorrection(edited))
      : !draft.text.trim() && !draft.drawing;
    if (isUntouched) finishDraft(draft).catch(() => undefined);
    onClose();
  }

  /** The drawing goes along, so that what is saved is what shows. */
  function moveTo(timeMs: number): void {
    playback.pauseAt(timeMs);
    const drawing = draft.drawing && { ...draft.drawing, videoTimeMs: video.frameTimeMs(0) };
    typeDraft({ ...draft, pin: pinMoment(run, timeline, timeMs), drawing });
  }

  function stepButton(direction: 1 | -1) {
    const timeMs = timeline && neighbourCountMs(timeline, times.videoTimeMs, direction);
    return (
      <Button
        variant="ghost"
        isIconOnly
        icon={direction > 0 ? ChevronsRight : ChevronsLeft}
        label={direction > 0 ? 'One count later' : 'One count earlier'}
        disabled={timeMs === undefined}
        onPress={() => timeMs !== undefined && moveTo(timeMs)}
      />
    );
  }

  return (
    <View
      testID="correction-editor"
      className={cn('bg-card', isBeside ? 'flex-1' : 'max-h-[65%] rounded-t-xl')}
    >
      <ScrollView keyboardShouldPersistTaps="handled" contentContainerClassName="gap-2 px-3 pb-3 pt-1">
        <View className="flex-row items-center">
          {stepButton(-1)}
          <View className="flex-1">
            <Text role="heading" aria-live="polite" className="text-center font-semibold">
              {`Correction at ${labelOfMoment(song, times)}`}
            </Text>
            <Text variant="muted" className="text-center text-xs">
              {times.songTimeMs === undefined
                ? 'This moment has no count, so it goes by its time.'
                : 'Draw a circle or an arrow on the picture.'}
            </Text>
          </View>
          {stepButton(1)}
        </View>
        <Field
          autoFocus
          multiline
          isLabelHidden
          label="Correction"
          placeholder="What should change here?"
          value={draft.text}
          onChangeText={(text) => typeDraft({ ...draft, text })}
          error={error}
          className="max-h-24 min-h-12"
        />
        <RecentPhrases typed={draft.text} onChoose={(text) => typeDraft({ ...draft, text })} />
        <View className="flex-row flex-wrap gap-2">
          <Button variant="outline" label="Close" onPress={close} className="grow" />
          {draft.drawing && (
            <Button
              variant="outline"
              isIconOnly
              icon={Eraser}
              label="Remove drawing"
              onPress={() => typeDraft({ ...draft, drawing: undefined })}
            />
          )}
          <Button label={edited ? 'Save' : 'Pin'} disabled={isSaving} onPress={save} className="grow" />
        </View>
      </ScrollView>
    </View>
  );
}

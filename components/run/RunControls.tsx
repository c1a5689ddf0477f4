import { router } from 'expo-router';
import Columns from 'lucide-react-native/icons/columns-2';
import History from 'lucide-react-native/icons/history';
import Pin from 'lucide-react-native/icons/pin';
import { useMemo } from 'react';
import { useWindowDimensions } from 'react-native';
import { compareRoute, weeksRoute } from '@/components/compare/routes';
import { marksOf } from '@/components/player/marks';
import { PlayerButton } from '@/components/player/PlayerButton';
import { TOOL_SIZE, Tools } from '@/components/player/Tools';
import { TransportBar } from '@/components/player/TransportBar';
import type { FullScreen } from '@/components/player/use-full-screen';
import { Button } from '@/components/ui/button';
import { useFontScale } from '@/components/ui/use-font-scale';
import { nearestBeat } from '@/lib/counts/beats';
import { pinMoment } from '@/lib/counts/corrections';
import { toSongTimeMs } from '@/lib/counts/time';
import { newId } from '@/lib/device/ids';
import { may } from '@/lib/rules/permissions';
import { useCorrectionDrafts } from '@/stores/corrections';
import { usePlacedRuns } from '@/stores/placed-runs';
import type { CorrectionDraft } from '@/types/draft';
import type { RunView } from './use-run-view';

/** On a narrower screen there is room for the pin's icon alone. */
const ROOMY_WIDTH = 345;

interface RunControlsProps {
  view: RunView;
  fullScreen: FullScreen;
  onWrite: (draft: CorrectionDraft) => void;
}

export function RunControls({ view, fullScreen, onWrite }: RunControlsProps) {
  const { piece, run, timeline, playback, corrections, carried } = view;
  const drafts = useCorrectionDrafts(run);
  const width = useWindowDimensions().width / (fullScreen.isTurned ? 2 : 1);
  const hasRoom = width / useFontScale() >= ROOMY_WIDTH;
  const marks = useMemo(
    () => [
      ...marksOf(carried, ({ laterTimeMs }) => laterTimeMs).map((mark) => ({ ...mark, isHollow: true })),
      ...marksOf(corrections, ({ videoTimeMs }) => videoTimeMs),
    ],
    [corrections, carried],
  );

  /** Goes on with the draft of this very count, if there is one. */
  function startPinning(): void {
    const { timeMs } = playback.store.getState();
    const pin = pinMoment(run, timeline, timeMs);
    const begun = drafts.find(({ isEdit, videoTimeMs }) => !isEdit && videoTimeMs === pin.videoTimeMs);
    playback.pauseAt(begun?.draft.drawing?.videoTimeMs ?? timeMs);
    onWrite(begun?.draft ?? { id: newId(), pieceId: piece.id, runId: run.id, text: '', pin });
  }

  const action = may(piece.me, 'pin-correction') && (
    <Button
      icon={Pin}
      label="Pin"
      aria-label="Pin correction"
      isIconOnly={!hasRoom}
      disabled={!timeline}
      onPress={startPinning}
      className="rounded-full"
    />
  );
  return <TransportBar transport={playback} marks={marks} fullScreen={fullScreen} action={action} />;
}

export function RunTools({ view, isColumn }: { view: RunView; isColumn: boolean }) {
  const { piece, run, timeline, frames, playback } = view;
  const hasOthers = usePlacedRuns(piece.id).some(({ id }) => id !== run.id);
  const timeMs = () => playback.store.getState().timeMs;
  const nearestFrame = () =>
    frames[
      nearestBeat(
        frames.map((frame) => frame.videoTimeMs),
        timeMs(),
      )
    ]!;
  return (
    <Tools transport={playback} isColumn={isColumn}>
      {hasOthers && timeline && (
        <PlayerButton
          icon={Columns}
          caption="Compare"
          label="Compare"
          onPress={() => router.navigate(compareRoute(run, { songTimeMs: toSongTimeMs(timeline, timeMs()) }))}
          className={TOOL_SIZE}
        />
      )}
      {hasOthers && frames.length > 0 && (
        <PlayerButton
          icon={History}
          caption="Weeks"
          label="This count over the weeks"
          onPress={() => router.navigate(weeksRoute(piece.id, nearestFrame().songTimeMs))}
          className={TOOL_SIZE}
        />
      )}
    </Tools>
  );
}

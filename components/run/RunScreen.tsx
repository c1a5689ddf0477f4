import { format } from 'date-fns';
import Download from 'lucide-react-native/icons/download';
import { useState } from 'react';
import { ScrollView, useWindowDimensions, View } from 'react-native';
import { OtherTakes } from '@/components/import/OtherTakes';
import { formatDay } from '@/components/pieces/wording';
import { Missing } from '@/components/shared/PieceGate';
import { Screen } from '@/components/shared/Screen';
import { attempt } from '@/components/shared/toasts';
import { UnsentItems } from '@/components/sharing/UnsentItems';
import { Button } from '@/components/ui/button';
import { cn } from '@/components/ui/cn';
import { saveCopy } from '@/lib/device/save-copy';
import { needsPlacing } from '@/lib/import/outcome';
import { runDate } from '@/lib/rules/run-date';
import { mediaPath } from '@/lib/storage/paths';
import { useFileUri } from '@/stores/file-store';
import { useRecord } from '@/stores/library-store';
import { useWatch } from '@/stores/sync-store';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';
import { AlignmentCard } from './AlignmentCard';
import { Corrections } from './Corrections';
import { FrameStrip } from './FrameStrip';
import { Hearts } from './Hearts';
import { Notes } from './Notes';
import { PinDialog } from './PinDialog';
import { Stage } from './Stage';
import { Transport } from './Transport';
import { useRunView } from './use-run-view';

/** Below this height, as on a phone on its side, the video and the lists stand side by side. */
const SHORTEST_STACK = 520;
/** The video leaves this much height to the rest, unless it would get less than its share. */
const HEIGHT_OF_THE_REST = 470;
const LEAST_SHARE = 0.36;

function RunReview({ piece, run }: { piece: Piece; run: Run }) {
  const view = useRunView(piece, run);
  useWatch(piece.id, run.id);
  const videoUri = useFileUri(mediaPath(piece.id, run.video));
  const [pinningAtMs, setPinningAtMs] = useState<number>();
  const [isPlacing, setIsPlacing] = useState(() => needsPlacing(view.song, run));
  const { width, height } = useWindowDimensions();
  const isSideBySide = width > height && height < SHORTEST_STACK;
  const tallestStage = Math.max(height - HEIGHT_OF_THE_REST, height * LEAST_SHARE);
  const stageHeight = Math.min((width * run.video.height) / run.video.width, tallestStage);
  const copyName = `${piece.title} ${format(runDate(run), 'yyyy-MM-dd')}.${run.video.extension}`;

  function startPinning(timeMs: number): void {
    view.playback.pauseAt(timeMs);
    setPinningAtMs(timeMs);
  }

  return (
    <Screen
      title={formatDay(runDate(run))}
      headerAction={
        videoUri ? (
          <Button
            variant="ghost"
            isIconOnly
            icon={Download}
            label="Save a copy of the video"
            onPress={() => void attempt(saveCopy(videoUri, copyName), 'No copy was saved')}
          />
        ) : undefined
      }
    >
      <View className={cn('flex-1', isSideBySide && 'flex-row')}>
        <View className={cn('border-border', isSideBySide ? 'flex-1 border-r' : 'border-b')}>
          <View style={isSideBySide ? { flex: 1 } : { height: stageHeight }}>
            <Stage view={view} videoUri={videoUri} />
          </View>
          <Transport view={view} onPin={startPinning} />
        </View>
        <ScrollView className="flex-1" contentContainerClassName="gap-3 pb-8 pt-3">
          <FrameStrip view={view} />
          <View className="gap-6 px-4">
            <AlignmentCard view={view} isOpen={isPlacing} onOpenChange={setIsPlacing} />
            <OtherTakes run={run} />
            <UnsentItems pieceId={piece.id} runId={run.id} />
            <Corrections view={view} isPinning={pinningAtMs !== undefined} onPin={startPinning} />
            <Hearts view={view} />
            <Notes view={view} />
          </View>
        </ScrollView>
      </View>
      {pinningAtMs !== undefined && (
        <PinDialog view={view} videoTimeMs={pinningAtMs} onClose={() => setPinningAtMs(undefined)} />
      )}
    </Screen>
  );
}

export function RunScreen({ piece, runId }: { piece: Piece; runId: string }) {
  const run = useRecord('run', runId, piece.id);
  if (!run) return <Missing title="This run is not here" detail="It was deleted, or has not arrived yet." />;
  return <RunReview key={run.id} piece={piece} run={run} />;
}

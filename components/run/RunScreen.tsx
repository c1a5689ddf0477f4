import { useState } from 'react';
import { useWindowDimensions, View } from 'react-native';
import Animated, {
  useAnimatedScrollHandler,
  useAnimatedStyle,
  useSharedValue,
} from 'react-native-reanimated';
import { OtherTakes } from '@/components/import/OtherTakes';
import { formatRunDay, runTitle } from '@/components/pieces/run-names';
import { useFullScreen } from '@/components/player/use-full-screen';
import { Missing } from '@/components/shared/PieceGate';
import { Screen } from '@/components/shared/Screen';
import { UnsentItems } from '@/components/sharing/UnsentItems';
import { CorrectionSheet } from '@/components/sheet/CorrectionSheet';
import { cn } from '@/components/ui/cn';
import { alignState, isPlaced } from '@/lib/counts/placement';
import { needsPlacing } from '@/lib/import/outcome';
import { may } from '@/lib/rules/permissions';
import { isPortrait } from '@/lib/rules/shape';
import { useRecord, useSong } from '@/stores/library-store';
import type { CorrectionDraft } from '@/types/draft';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';
import { AlignmentCard } from './AlignmentCard';
import { CorrectionEditor } from './CorrectionEditor';
import { Corrections } from './Corrections';
import { FrameStrip } from './FrameStrip';
import { Hearts } from './Hearts';
import { NameRun } from './NameRun';
import { NeedsCounts } from './NeedsCounts';
import { Notes } from './Notes';
import { RunControls, RunTools } from './RunControls';
import { RunVideo } from './RunVideo';
import { SaveCopy } from './SaveCopy';
import { videoLayout } from './video-layout';
import { useRunView } from './use-run-view';

/** The alignment opens by itself when it turns out unsure, and only the user closes it. */
function usePlacing(run: Run) {
  const isUnsure = needsPlacing(useSong(run.pieceId), run);
  const [wasUnsure, setWasUnsure] = useState(isUnsure);
  const [isOpen, setIsOpen] = useState(isUnsure);
  if (isUnsure !== wasUnsure) {
    setWasUnsure(isUnsure);
    if (isUnsure) setIsOpen(true);
  }
  return [isOpen, setIsOpen] as const;
}

/** For a run without a place, the alignment stays first: the frames that a nudge brings would push its buttons away. */
function useWasUnplaced(run: Run, songId: string | null): boolean {
  const isUnplaced = alignState(run, songId) === 'failed' && !isPlaced(run, songId);
  const [wasUnplaced, setWasUnplaced] = useState(isUnplaced);
  if (isUnplaced && !wasUnplaced) setWasUnplaced(true);
  return wasUnplaced;
}

/** One tree for every layout, so that the video plays on through a turn or into full screen. */
function RunReview({ piece, run, correctionId }: { piece: Piece; run: Run; correctionId?: string }) {
  const [isPlacing, setIsPlacing] = usePlacing(run);
  const view = useRunView(piece, run, isPlacing, correctionId);
  const isAlignmentFirst = useWasUnplaced(run, piece.songId);
  const alignment = <AlignmentCard view={view} isOpen={isPlacing} onOpenChange={setIsPlacing} />;
  const [writing, setWriting] = useState<CorrectionDraft>();
  const fullScreen = useFullScreen(!isPortrait(run.video));
  const isBare = fullScreen.isOn || writing !== undefined;
  const { height, extraHeight, hasToolColumn } = videoLayout(run.video, useWindowDimensions(), fullScreen);
  const isFilling = isBare || fullScreen.isTurned;
  const overlap = isFilling ? 0 : extraHeight;

  // A tall video shrinks as the list scrolls. It lies over the list's top, which so keeps its place.
  const scrolled = useSharedValue(0);
  const onScroll = useAnimatedScrollHandler(({ contentOffset }) =>
    scrolled.set(Math.max(0, contentOffset.y)),
  );
  const playerStyle = useAnimatedStyle(() => ({ marginBottom: -Math.max(0, overlap - scrolled.get()) }));
  const videoStyle = useAnimatedStyle(() => ({ height: height + Math.max(0, overlap - scrolled.get()) }));
  const fill = isFilling && { flex: 1 };

  return (
    <Screen
      title={runTitle(run)}
      subtitle={run.name ? `${piece.title} · ${formatRunDay(run)}` : piece.title}
      isBare={isBare}
      headerAction={may(piece.me, 'edit-runs') && <NameRun run={run} />}
    >
      <View className={cn('flex-1', fullScreen.isTurned && 'flex-row')}>
        <Animated.View style={[{ zIndex: 1 }, playerStyle, fill]}>
          <View className={cn('bg-stage', isFilling && 'flex-1')}>
            <Animated.View style={[{ flexDirection: 'row' }, videoStyle, fill]}>
              <RunVideo view={view} writing={writing} />
              {hasToolColumn && !writing && <RunTools view={view} isColumn />}
            </Animated.View>
            {!writing && <RunControls view={view} fullScreen={fullScreen} onWrite={setWriting} />}
            {!hasToolColumn && !writing && <RunTools view={view} isColumn={false} />}
          </View>
        </Animated.View>
        {writing && (
          <CorrectionEditor
            view={view}
            start={writing}
            isBeside={fullScreen.isTurned}
            onClose={() => setWriting(undefined)}
          />
        )}
        <Animated.ScrollView
          testID="run-list"
          onScroll={onScroll}
          scrollEventThrottle={16}
          style={{ flex: 1, display: isBare ? 'none' : 'flex' }}
        >
          <View className="gap-3 pb-8" style={{ paddingTop: overlap + 8 }}>
            {isAlignmentFirst && <View className="px-4">{alignment}</View>}
            <FrameStrip view={view} />
            <NeedsCounts view={view} />
            <View className="gap-6 px-4">
              <Corrections view={view} onWrite={setWriting} />
              <UnsentItems pieceId={piece.id} runId={run.id} />
              {!isAlignmentFirst && alignment}
              <OtherTakes run={run} />
              <Hearts view={view} />
              <Notes view={view} />
              <View>
                <CorrectionSheet piece={piece} run={run} />
                <SaveCopy view={view} />
              </View>
            </View>
          </View>
        </Animated.ScrollView>
      </View>
    </Screen>
  );
}

export function RunScreen({
  piece,
  runId,
  correctionId,
}: {
  piece: Piece;
  runId: string;
  correctionId?: string;
}) {
  const run = useRecord('run', runId, piece.id);
  if (!run) return <Missing title="This run is not here" detail="It was deleted, or has not arrived yet." />;
  return <RunReview key={run.id} piece={piece} run={run} correctionId={correctionId} />;
}

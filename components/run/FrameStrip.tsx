import { useEffect, useMemo, useRef, useState } from 'react';
import { FlatList, useWindowDimensions, View } from 'react-native';
import { useStore } from 'zustand';
import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { useFontScale } from '@/components/ui/use-font-scale';
import { lastAtOrBefore } from '@/lib/counts/beats';
import type { Frame } from '@/lib/counts/frames';
import { isPortrait } from '@/lib/rules/shape';
import { picturePath } from '@/lib/storage/paths';
import { useRunPictures } from '@/stores/import-store';
import { FrameTile } from './FrameTile';
import type { RunView } from './use-run-view';

const TILES = { landscape: { width: 132, pictureHeight: 74 }, portrait: { width: 80, pictureHeight: 104 } };
const MARGIN = 12;

interface FrameListProps {
  view: RunView;
  onInView: (videoTimesMs: number[]) => void;
}

function FrameList({ view: { run, frames, corrections, playback }, onInView }: FrameListProps) {
  const { width: windowWidth } = useWindowDimensions();
  const [stripWidth, setStripWidth] = useState(windowWidth);
  const tile = TILES[isPortrait(run.video) ? 'portrait' : 'landscape'];
  const scale = Math.max(1, Math.sqrt(useFontScale()));
  const width = Math.round(tile.width * scale);
  const list = useRef<FlatList<Frame>>(null);
  const isDragged = useRef(false);
  const [firstInView, setFirstInView] = useState(0);
  const countInView = Math.ceil(stripWidth / width) + 1;
  const timesMs = useMemo(() => frames.map((frame) => frame.videoTimeMs), [frames]);
  const current = useStore(playback.store, ({ timeMs }) => lastAtOrBefore(timesMs, timeMs));

  const markedFrames = corrections
    .filter(({ correction, songTimeMs }) => !correction.isFixed && songTimeMs !== undefined)
    .map(({ videoTimeMs }) => Math.max(0, lastAtOrBefore(timesMs, videoTimeMs)));

  useEffect(() => {
    const offset = Math.max(0, MARGIN + (current + 0.5) * width - stripWidth / 2);
    if (!isDragged.current) list.current?.scrollToOffset({ offset });
  }, [current, width, stripWidth]);
  useEffect(
    () => onInView(timesMs.slice(firstInView, firstInView + countInView)),
    [onInView, timesMs, firstInView, countInView],
  );

  return (
    <FlatList
      ref={list}
      testID="frame-strip"
      aria-label="Frames"
      horizontal
      data={frames}
      keyExtractor={(frame) => String(frame.songTimeMs)}
      getItemLayout={(_, index) => ({ index, length: width, offset: MARGIN + index * width })}
      initialNumToRender={countInView}
      windowSize={3}
      contentContainerStyle={{ paddingHorizontal: MARGIN }}
      onScroll={({ nativeEvent }) =>
        setFirstInView(Math.max(0, Math.floor(nativeEvent.contentOffset.x / width)))
      }
      onLayout={({ nativeEvent }) => setStripWidth(nativeEvent.layout.width)}
      onScrollBeginDrag={() => (isDragged.current = true)}
      onScrollEndDrag={() => (isDragged.current = false)}
      renderItem={({ item, index }) => (
        <FrameTile
          frame={item}
          path={picturePath(run, item.videoTimeMs)}
          width={width}
          pictureHeight={tile.pictureHeight * scale}
          isCurrent={index === current}
          openCorrections={markedFrames.filter((at) => at === index).length}
          onPress={playback.pauseAt}
        />
      )}
    />
  );
}

/** A picture for every 1, 5, hit and stop. Where there are none, the alignment's card says why. */
export function FrameStrip({ view }: { view: RunView }) {
  const { problem, showFirst } = useRunPictures(view.run);
  return (
    <>
      {view.frames.length > 0 && <FrameList view={view} onInView={showFirst} />}
      {view.timeline?.countTimesMs.length === 0 && (
        <Text variant="muted" className="px-4">
          No count of the song falls within this video. Nudge the run, or place it by hand.
        </Text>
      )}
      {problem !== undefined && (
        <View className="px-4">
          <Notice tone="warning" title="Some pictures could not be taken" detail={problem} />
        </View>
      )}
    </>
  );
}

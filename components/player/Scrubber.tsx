import { memo, useRef } from 'react';
import { View, type GestureResponderEvent } from 'react-native';
import { percentAlong, SpanFill } from '@/components/shared/SpanFill';
import { Text } from '@/components/ui/text';
import { partSpansOf } from '@/lib/counts/course';
import { formatTenths, lengthMs } from '@/lib/counts/time';
import type { Course } from '@/lib/counts/timeline';
import { clamp } from '@/lib/rules/clamp';
import { partColorName } from '@/lib/theme/palette';
import { stageColors } from '@/lib/theme/use-colors';
import type { Span } from '@/types/alignment';
import type { Mark } from './marks';

const SKIP_MS = 5000;
/** For a keyboard's keys and a screen reader's actions. */
const SKIPS: Record<string, number> = {
  ArrowLeft: -SKIP_MS,
  ArrowRight: SKIP_MS,
  decrement: -SKIP_MS,
  increment: SKIP_MS,
};
const ACTIONS = [{ name: 'increment' }, { name: 'decrement' }];

const leftOf = (range: Span, timeMs: number) => `${percentAlong(range, timeMs)}%` as const;

/** Of dots within a hundredth of the track, the last covers the others. A season leaves hundreds. */
const visibleOf = (range: Span, marks: Mark[]) => [
  ...new Map(marks.map((mark) => [Math.round(percentAlong(range, mark.timeMs)), mark])).values(),
];

interface SongTrackProps {
  course: Course | undefined;
  range: Span;
  loop: Span | undefined;
  marks: Mark[];
}

interface ScrubberProps extends SongTrackProps {
  label: string;
  timeMs: number;
  onScrub: (timeMs: number) => void;
}

const SongTrack = memo(function SongTrack({ course, range, loop, marks }: SongTrackProps) {
  return (
    <>
      {loop && (
        <SpanFill testID="loop" bar={range} span={loop} className="-inset-y-2 rounded bg-on-fill/30" />
      )}
      <View className="h-2 overflow-hidden rounded-full bg-on-fill/25">
        {(course ? partSpansOf(course) : []).map((span) => (
          <SpanFill
            key={span.fromMs}
            testID="scrubber-part"
            bar={range}
            span={span}
            color={stageColors[partColorName(span.partIndex)]}
            className="border-l border-stage"
          />
        ))}
      </View>
      {visibleOf(range, marks).map(({ id, timeMs, color, isHollow }) => (
        <View
          key={id}
          testID="scrubber-mark"
          className="absolute -top-3 -ml-1 size-2 rounded-full border-2"
          style={{
            left: leftOf(range, timeMs),
            borderColor: stageColors[color],
            backgroundColor: stageColors[isHollow ? 'stage' : color],
          }}
        />
      ))}
    </>
  );
});

/** The song as it was danced: a colour for each part, and a dot for each open correction. */
export function Scrubber({ label, timeMs, onScrub, ...song }: ScrubberProps) {
  const { range } = song;
  const track = useRef({ left: 0, width: 1 });

  const drag = ({ nativeEvent }: GestureResponderEvent) =>
    onScrub(
      Math.round(
        range.fromMs + ((nativeEvent.pageX - track.current.left) / track.current.width) * lengthMs(range),
      ),
    );
  const skip = (name: string) => SKIPS[name] && onScrub(timeMs + SKIPS[name]);
  const keyboard = { onKeyDown: ({ key }: { key: string }) => skip(key) };

  return (
    <View className="flex-1 flex-row items-center gap-3 px-3">
      <Text testID="video-time" className="text-xs font-medium tabular-nums text-on-fill">
        {formatTenths(timeMs)}
      </Text>
      <View
        accessible
        tabIndex={0}
        role="slider"
        aria-label={label}
        aria-valuemin={Math.floor(range.fromMs)}
        aria-valuemax={Math.ceil(range.toMs)}
        aria-valuenow={Math.round(clamp(timeMs, range.fromMs, range.toMs))}
        aria-valuetext={formatTenths(timeMs)}
        accessibilityActions={ACTIONS}
        onAccessibilityAction={({ nativeEvent }) => skip(nativeEvent.actionName)}
        {...keyboard}
        onLayout={({ nativeEvent }) => (track.current.width = nativeEvent.layout.width)}
        onStartShouldSetResponder={() => true}
        onResponderTerminationRequest={() => false}
        onResponderGrant={(event) => {
          track.current.left = event.nativeEvent.pageX - event.nativeEvent.locationX;
          drag(event);
        }}
        onResponderMove={drag}
        className="h-11 flex-1 justify-center web:cursor-pointer web:touch-none web:select-none"
      >
        <View className="pointer-events-none h-2">
          <SongTrack {...song} />
          <View
            className="absolute -top-1 -ml-2 size-4 rounded-full border-2 border-stage bg-on-fill"
            style={{ left: leftOf(range, timeMs) }}
          />
        </View>
      </View>
    </View>
  );
}

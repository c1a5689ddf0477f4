import { memo, useMemo, useRef } from 'react';
import { Pressable, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Svg, { Rect } from 'react-native-svg';
import { cn } from '@/components/ui/cn';
import { Text } from '@/components/ui/text';
import { countOfBeat, formatCount, PICKUP } from '@/lib/counts/labels';
import { formatTenths } from '@/lib/counts/time';
import { partColorName } from '@/lib/theme/palette';
import { useColors } from '@/lib/theme/use-colors';
import type { SongMap } from '@/types/song-map';
import { AccentMark, MARK_SIZE } from './AccentMark';
import type { BeatsRow } from './grid-rows';

/** The counts that get a picture stand out. */
const tintOf = (count: number | null) =>
  count === null ? 0.07 : count === 1 ? 0.45 : count === 5 ? 0.3 : 0.14;
const percent = (share: number) => `${100 * share}%` as const;
const GAP = 0.006;

interface BeatRowProps {
  map: SongMap;
  row: BeatsRow;
  columns: number;
  height: number;
  /** These two are given only to their own rows, so that a beat redraws one row. */
  chosenBeat: number | undefined;
  soundingBeat: number | undefined;
  onPlay: (beat: number) => void;
  /** Absent where the map cannot be changed. */
  onEdit?: (beat: number) => void;
}

export const BeatRow = memo(function BeatRow({
  map,
  row,
  columns,
  height,
  chosenBeat,
  soundingBeat,
  onPlay,
  onEdit,
}: BeatRowProps) {
  const color = useColors()[partColorName(row.partIndex)];
  const width = useRef(0);
  const isHeld = useRef(false);
  const cells = row.beats.map((beat) => ({
    beat,
    count: countOfBeat(map, beat),
    left: (beat - row.columnZeroBeat) / columns,
    accents: row.marks.filter((mark) => mark.beat === beat).map(({ kind }) => kind),
  }));
  const { part, eight } = cells[0]!.count;
  const longPress = useMemo(
    () =>
      Gesture.LongPress()
        .withTestId(`beats-from-${row.beats[0]}`)
        .enabled(onEdit !== undefined)
        .runOnJS(true)
        .onStart(({ x }) => {
          const beat = row.columnZeroBeat + Math.floor((columns * x) / width.current);
          isHeld.current = true;
          if (row.beats.includes(beat)) onEdit?.(beat);
        }),
    [row, columns, onEdit],
  );

  return (
    <View className="px-1 pb-2" style={{ height }}>
      <View className="flex-row justify-between gap-2 px-3 pb-0.5">
        <Text numberOfLines={1} className="shrink text-xs font-semibold">
          {part} · {eight === null ? 'pickup' : `eight ${eight}`}
        </Text>
        <Text className="text-xs text-muted-foreground">{formatTenths(map.beatsMs[row.beats[0]!]!)}</Text>
      </View>
      <GestureDetector gesture={longPress} touchAction="pan-y">
        <View
          collapsable={false}
          className="flex-1"
          onTouchStart={() => (isHeld.current = false)}
          // Or a browser ends the long press with a click on the button that has opened under the finger.
          onTouchEnd={(event) => isHeld.current && event.preventDefault()}
          onLayout={({ nativeEvent }) => (width.current = nativeEvent.layout.width)}
        >
          <Svg aria-hidden width="100%" height="100%" style={{ position: 'absolute' }}>
            {cells.map(({ beat, left, count }) => (
              <Rect
                key={beat}
                x={percent(left + GAP / 2)}
                width={percent(1 / columns - GAP)}
                height="100%"
                rx={6}
                fill={color}
                fillOpacity={tintOf(count.count)}
              />
            ))}
          </Svg>
          {cells.map(({ beat, left, count, accents }) => (
            <Pressable
              key={beat}
              role="button"
              aria-label={[formatCount(count), ...new Set(accents)].join(', ')}
              aria-current={beat === soundingBeat}
              onPress={() => onPlay(beat)}
              className={cn(
                'absolute h-full items-center justify-center rounded-md border-2 pb-2 active:opacity-60',
                beat === chosenBeat ? 'border-foreground' : 'border-transparent',
                beat === soundingBeat ? 'bg-primary' : 'bg-transparent',
              )}
              style={{ left: percent(left), width: percent(1 / columns) }}
            >
              <Text
                className={cn(
                  'text-lg',
                  (count.count === 1 || count.count === 5) && 'font-bold',
                  beat === soundingBeat && 'text-on-fill',
                )}
              >
                {count.count ?? PICKUP}
              </Text>
            </Pressable>
          ))}
          {row.marks.map(({ kind, across }, at) => (
            <View
              key={at}
              className="absolute bottom-0.5"
              style={{ left: percent(across), marginLeft: -MARK_SIZE / 2, pointerEvents: 'none' }}
            >
              <AccentMark kind={kind} />
            </View>
          ))}
        </View>
      </GestureDetector>
    </View>
  );
});

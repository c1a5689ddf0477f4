import { useMemo, useState } from 'react';
import { View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Svg, { Path } from 'react-native-svg';
import { Text } from '@/components/ui/text';
import { lastAtOrBefore } from '@/lib/counts/beats';
import { formatSeconds } from '@/lib/counts/time';
import { partColorName } from '@/lib/theme/palette';
import { useColors } from '@/lib/theme/use-colors';
import { useLoudness } from '@/stores/import-store';
import type { Song } from '@/types/song';
import type { SongMap } from '@/types/song-map';

const BARS = 120;
const HEIGHT = 48;
/** The room that a part needs for its letter. */
const NARROWEST_LABEL = 10;

/** One path of bars for each part. `starts` are shares of the song. Without loudness the bars lie flat. */
function barsByPart(starts: number[], loudness: Uint8Array = new Uint8Array(1)): string[] {
  const levels = Array.from({ length: BARS }, (_, bar) => {
    const steps = loudness.subarray(
      Math.floor((bar * loudness.length) / BARS),
      Math.ceil(((bar + 1) * loudness.length) / BARS),
    );
    return steps.reduce((sum, value) => sum + value, 0) / (steps.length || 1);
  });
  const loudest = Math.max(1, ...levels);
  const paths = starts.map(() => '');
  levels.forEach((level, bar) => {
    const height = Math.max(2, Math.round((HEIGHT * level) / loudest));
    paths[lastAtOrBefore(starts, (bar + 0.5) / BARS)] += `M${bar} ${(HEIGHT - height) / 2}h.7v${height}h-.7z`;
  });
  return paths;
}

interface LoudnessStripProps {
  song: Song;
  map: SongMap;
  soundingBeat: number | undefined;
  onTapPart: (partIndex: number) => void;
}

export function LoudnessStrip({ song, map, soundingBeat, onTapPart }: LoudnessStripProps) {
  const colors = useColors();
  const loudness = useLoudness(song);
  const [width, setWidth] = useState(0);
  const lengthMs = Math.max(song.file.durationMs, map.beatsMs.at(-1)!);
  const starts = useMemo(
    () => map.parts.map(({ startBeat }) => (startBeat === 0 ? 0 : map.beatsMs[startBeat]! / lengthMs)),
    [map, lengthMs],
  );
  const paths = useMemo(() => barsByPart(starts, loudness), [starts, loudness]);
  const tap = Gesture.Tap()
    .runOnJS(true)
    .onStart(({ x }) => onTapPart(lastAtOrBefore(starts, Math.max(0, x) / width)));

  return (
    <View className="border-b border-border bg-card px-4 py-2">
      <GestureDetector gesture={tap}>
        <View
          accessible
          role="img"
          aria-label={`Loudness of the song, ${formatSeconds(lengthMs)} long, coloured by part`}
          className="web:cursor-pointer"
          onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
        >
          <View className="h-[1.5rem]">
            {map.parts.map(({ label }, at) => {
              const partWidth = width * ((starts[at + 1] ?? 1) - starts[at]!);
              if (partWidth < NARROWEST_LABEL) return null;
              return (
                <Text
                  key={at}
                  numberOfLines={1}
                  ellipsizeMode="clip"
                  maxFontSizeMultiplier={1.4}
                  className="absolute text-xs font-semibold"
                  style={{ left: width * starts[at]!, width: partWidth }}
                >
                  {label}
                </Text>
              );
            })}
          </View>
          <Svg width="100%" height={HEIGHT} viewBox={`0 0 ${BARS} ${HEIGHT}`} preserveAspectRatio="none">
            {paths.map(
              (bars, at) => bars !== '' && <Path key={at} d={bars} fill={colors[partColorName(at)]} />,
            )}
          </Svg>
          {soundingBeat !== undefined && (
            <View
              className="absolute bottom-0 w-0.5 bg-foreground"
              style={{ height: HEIGHT, left: (width * (map.beatsMs[soundingBeat] ?? 0)) / lengthMs }}
            />
          )}
        </View>
      </GestureDetector>
    </View>
  );
}

import { View } from 'react-native';
import { SpanFill } from '@/components/shared/SpanFill';
import { cn } from '@/components/ui/cn';
import { Text } from '@/components/ui/text';
import { partsDanced, songSpanOf } from '@/lib/counts/danced';
import { lengthMs } from '@/lib/counts/time';
import { partColorName } from '@/lib/theme/palette';
import { useColors } from '@/lib/theme/use-colors';
import type { Place } from '@/types/alignment';
import type { Song } from '@/types/song';

interface SongStripProps {
  song: Song;
  place: Place;
  /** Thin and without the parts' names, for a row of a list. */
  isCompact?: boolean;
}

/** The song's parts in grey, and in their colours what a run dances. Words beside it must say the same. */
export function SongStrip({ song: { map, file }, place, isCompact }: SongStripProps) {
  const colors = useColors();
  if (!map) return null;
  const danced = partsDanced(map, place);
  const played = place.stretches.map(songSpanOf);
  const edgesMs = [0, ...map.parts.slice(1).map(({ startBeat }) => map.beatsMs[startBeat]!), file.durationMs];

  return (
    <View aria-hidden testID="song-strip" className="flex-row gap-0.5">
      {map.parts.map(({ label }, at) => {
        const part = { fromMs: edgesMs[at]!, toMs: Math.max(edgesMs[at]! + 1, edgesMs[at + 1]!) };
        return (
          <View key={at} className="min-w-0 gap-0.5" style={{ flex: lengthMs(part) }}>
            <View className={cn('overflow-hidden rounded-sm bg-border', isCompact ? 'h-1' : 'h-2.5')}>
              {played.map((span, index) => (
                <SpanFill key={index} bar={part} span={span} color={colors[partColorName(at)]} />
              ))}
            </View>
            {!isCompact && (
              <Text
                numberOfLines={1}
                className={cn('text-xs', danced.includes(at) ? 'font-semibold' : 'text-muted-foreground')}
              >
                {label}
              </Text>
            )}
          </View>
        );
      })}
    </View>
  );
}

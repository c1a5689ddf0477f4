import { View, type ViewStyle } from 'react-native';
import { cn } from '@/components/ui/cn';
import { Text } from '@/components/ui/text';
import { partsDanced, songSpanOf } from '@/lib/counts/danced';
import { lengthMs } from '@/lib/counts/time';
import { clamp } from '@/lib/rules/clamp';
import { partColorName } from '@/lib/theme/palette';
import { useColors } from '@/lib/theme/use-colors';
import type { Place, Span } from '@/types/alignment';
import type { Song } from '@/types/song';

/** Where `inner` lies in `outer`, as far as it does. */
function positionIn(outer: Span, inner: Span): ViewStyle {
  const share = (timeMs: number) => 100 * clamp((timeMs - outer.fromMs) / lengthMs(outer), 0, 1);
  return { left: `${share(inner.fromMs)}%`, right: `${100 - share(inner.toMs)}%` };
}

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
                <View
                  key={index}
                  className="absolute inset-y-0"
                  style={{ ...positionIn(part, span), backgroundColor: colors[partColorName(at)] }}
                />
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

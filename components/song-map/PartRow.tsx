import Pencil from 'lucide-react-native/icons/pencil';
import Pointer from 'lucide-react-native/icons/pointer';
import { memo } from 'react';
import { Pressable, View } from 'react-native';
import { Button } from '@/components/ui/button';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import { bpmOf } from '@/lib/counts/tempo';
import { formatSeconds } from '@/lib/counts/time';
import { partColorName } from '@/lib/theme/palette';
import { useColors } from '@/lib/theme/use-colors';
import type { SongMap } from '@/types/song-map';

interface PartRowProps {
  map: SongMap;
  partIndex: number;
  height: number;
  /** These are absent where the map cannot be changed. */
  onEdit?: (partIndex: number) => void;
  onTapAlong?: (partIndex: number) => void;
}

export const PartRow = memo(function PartRow({ map, partIndex, height, onEdit, onTapAlong }: PartRowProps) {
  const backgroundColor = useColors()[partColorName(partIndex)];
  const { label, startBeat, isUnsure, isInTripleTime } = map.parts[partIndex]!;
  const facts = [formatSeconds(map.beatsMs[startBeat]!), `${bpmOf(map, partIndex)} BPM`];
  return (
    <View className="flex-row items-center border-t border-border" style={{ height }}>
      <Pressable
        role={onEdit ? 'button' : 'heading'}
        aria-label={isUnsure ? `Part ${label}, unsure` : `Part ${label}`}
        disabled={!onEdit}
        onPress={() => onEdit?.(partIndex)}
        className="h-full flex-1 flex-row items-center gap-3 px-4 active:bg-muted"
      >
        <View className="h-10 w-1.5 rounded-full" style={{ backgroundColor }} />
        <View className="flex-1">
          <Text variant="heading" numberOfLines={1}>
            Part {label}
          </Text>
          <Text variant="muted" numberOfLines={1}>
            {isUnsure ? <Text className="text-sm font-semibold text-warning-text">Unsure · </Text> : 'From '}
            {[...facts, ...(isInTripleTime ? ['in three'] : [])].join(' · ')}
          </Text>
        </View>
        {onEdit && <Icon as={Pencil} color="muted-foreground" />}
      </Pressable>
      {isUnsure && onTapAlong && (
        <Button
          variant="outline"
          isIconOnly
          icon={Pointer}
          label={`Tap along to part ${label}`}
          className="mr-4"
          onPress={() => onTapAlong(partIndex)}
        />
      )}
    </View>
  );
});

import { View } from 'react-native';
import { Button } from '@/components/ui/button';
import { Text } from '@/components/ui/text';
import {
  changeLevel,
  DOUBLE_TEMPO,
  HALF_TEMPO,
  ONE_COUNT_A_BAR,
  partsToChange,
  type LevelChange,
} from '@/lib/counts/edit-beats';
import { describeTempo } from '@/lib/counts/tempo';
import type { SongMap } from '@/types/song-map';
import type { MapEdit } from './map-editing';

interface TempoLevelProps {
  map: SongMap;
  /** Absent for the whole song. */
  partIndex?: number;
  onEdit: (edit: MapEdit) => void;
}

/** ½× and 2×, for a beat that was found at double or half its tempo, and one count a bar for a waltz. */
export function TempoLevel({ map, partIndex, onEdit }: TempoLevelProps) {
  const buttonFor = (change: LevelChange) => ({
    variant: 'outline' as const,
    disabled: partsToChange(map, change, partIndex).length === 0,
    onPress: () => onEdit((latest) => changeLevel(latest, change, partIndex)),
  });
  const byBar = buttonFor(ONE_COUNT_A_BAR);
  return (
    <View className="gap-2">
      <View className="flex-row items-center gap-2">
        <View className="flex-1">
          <Text variant="heading">{describeTempo(map, partIndex)}</Text>
          <Text variant="muted">{partIndex === undefined ? 'Whole song' : 'This part only'}</Text>
        </View>
        <Button label="½×" aria-label="½× tempo" {...buttonFor(HALF_TEMPO)} />
        <Button label="2×" aria-label="2× tempo" {...buttonFor(DOUBLE_TEMPO)} />
      </View>
      {!byBar.disabled && (
        <View className="flex-row flex-wrap items-center gap-2">
          <Text variant="muted" className="min-w-28 flex-1">
            In triple time, eight bars can make an eight.
          </Text>
          <Button label="One count a bar" {...byBar} />
        </View>
      )}
    </View>
  );
}

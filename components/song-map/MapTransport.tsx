import Pencil from 'lucide-react-native/icons/pencil';
import Play from 'lucide-react-native/icons/play';
import Square from 'lucide-react-native/icons/square';
import { View } from 'react-native';
import { Button } from '@/components/ui/button';
import { Text } from '@/components/ui/text';
import { countOfBeat, formatCount } from '@/lib/counts/labels';
import { formatTenths } from '@/lib/counts/time';
import { playMap, stopMap, useMapPlayer } from '@/stores/map-player';
import type { SongMap } from '@/types/song-map';
import { SoundStatus } from './SoundStatus';

interface MapTransportProps {
  map: SongMap;
  /** The beat that was tapped last. It stays while the song plays on, so that it can be edited by ear. */
  beat: number;
  /** Absent where the map cannot be changed. */
  onEdit?: (beat: number) => void;
}

export function MapTransport({ map, beat, onEdit }: MapTransportProps) {
  const isPlaying = useMapPlayer((state) => state.isPlaying);
  const timeMs = map.beatsMs[beat]!;
  return (
    <View className="gap-2 border-t border-border bg-card px-4 py-3">
      <SoundStatus />
      <View className="flex-row items-center gap-3">
        <Button
          isIconOnly
          icon={isPlaying ? Square : Play}
          label={isPlaying ? 'Stop' : 'Play with the click'}
          className="size-14 rounded-full"
          onPress={isPlaying ? stopMap : () => playMap(timeMs)}
        />
        <View className="flex-1">
          <Text variant="heading" numberOfLines={1} ellipsizeMode="head">
            {formatCount(countOfBeat(map, beat))}
          </Text>
          <Text variant="muted" numberOfLines={1}>
            From {formatTenths(timeMs)}
          </Text>
        </View>
        {onEdit && (
          <Button
            variant="outline"
            icon={Pencil}
            label="Edit"
            aria-label="Edit this beat"
            onPress={() => onEdit(beat)}
          />
        )}
      </View>
    </View>
  );
}

import Check from 'lucide-react-native/icons/check';
import Pointer from 'lucide-react-native/icons/pointer';
import { View } from 'react-native';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { confirmCounts } from '@/lib/counts/edit-map';
import { INTRO } from '@/lib/counts/parts';
import { describeTempo } from '@/lib/counts/tempo';
import { formatSeconds } from '@/lib/counts/time';
import type { Song } from '@/types/song';
import { SHORTEST_INTRO_MS, type SongMap } from '@/types/song-map';
import { Legend } from './Legend';
import type { EditMap } from './map-editing';
import { Reanalyse } from './Reanalyse';
import { TempoLevel } from './TempoLevel';
import { describeDoubt } from './wording';

interface MapHeaderProps {
  song: Song;
  map: SongMap;
  /** Absent for someone who may only view. */
  editMap: EditMap | undefined;
  onTapAlong: (partIndex: number) => void;
}

export function MapHeader({ song, map, editMap, onTapAlong }: MapHeaderProps) {
  const doubt = describeDoubt(map);
  const tapAlong = (partIndex: number) => (
    <Button
      variant="outline"
      icon={Pointer}
      label="Tap along"
      className="grow"
      onPress={() => onTapAlong(partIndex)}
    />
  );

  return (
    <View className="gap-3 p-4">
      {doubt && (
        <Notice tone="warning" title={doubt} detail="The beat is weak or free. Hear it against the click.">
          {editMap && (
            <View className="flex-row flex-wrap gap-2">
              {tapAlong(map.parts.findIndex(({ isUnsure }) => isUnsure))}
              <Button
                variant="outline"
                icon={Check}
                label="Sounds right"
                className="grow"
                onPress={() => void editMap(confirmCounts)}
              />
            </View>
          )}
        </Notice>
      )}
      {editMap ? (
        <>
          <TempoLevel map={map} onEdit={(edit) => void editMap(edit)} />
          <Reanalyse song={song} />
        </>
      ) : (
        <Text variant="heading">{describeTempo(map)} · View only</Text>
      )}
      <Text variant="muted">
        Tap a beat to hear the song from there.
        {editMap ? ' Hold it to make it count 1 or to split there.' : ''}
      </Text>
      <Legend />
      {map.beatsMs[0]! >= SHORTEST_INTRO_MS && (
        <Notice tone="neutral" title={`No beat before ${formatSeconds(map.beatsMs[0]!)}`}>
          {editMap && tapAlong(INTRO)}
        </Notice>
      )}
    </View>
  );
}

import { View } from 'react-native';
import { Text } from '@/components/ui/text';
import { describeDance } from '@/lib/import/outcome';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';
import { SongStrip } from './SongStrip';

export function WhatWasDanced({ song, run }: { song: Song; run: Run }) {
  const words = describeDance(song, run);
  return (
    <View className="gap-2">
      {words !== '' && <Text testID="danced">{words}</Text>}
      <SongStrip song={song} place={run.placement} />
    </View>
  );
}

import { router, useIsFocused } from 'expo-router';
import { ScrollView, useWindowDimensions, View } from 'react-native';
import { Button } from '@/components/ui/button';
import { cn } from '@/components/ui/cn';
import { Notice } from '@/components/ui/notice';
import { tryAgain, usePractice, usePracticeSound } from '@/stores/practice-store';
import type { Song } from '@/types/song';
import { BigCount } from './BigCount';
import { CountOptions } from './CountOptions';
import { SongPosition } from './SongPosition';
import { SpeedControl, Transport } from './Transport';

function NoCounts({ song }: { song: Song }) {
  if (song.analysisState === 'analysing')
    return (
      <Notice
        tone="accent"
        title="Finding the beat"
        detail="Counts, loops and the click follow in a moment."
      />
    );
  return (
    <Notice
      tone="warning"
      title="This song has no counts yet"
      detail="Counts, loops and the click need a tempo, which is set in the Song Map."
    >
      <Button
        variant="outline"
        label="Open Song Map"
        onPress={() => router.navigate(`/piece/${song.pieceId}/map`)}
      />
    </Notice>
  );
}

export function SongPractice({ song }: { song: Song }) {
  usePracticeSound(song, useIsFocused());
  const problem = usePractice((state) => state.problem);
  const { width, height } = useWindowDimensions();
  const isWide = width > height;
  return (
    <View className={cn('flex-1', isWide && 'flex-row')}>
      <BigCount className={cn('px-4 py-2', isWide ? 'basis-0' : 'min-h-[28%]')} />
      <View className={isWide ? 'flex-1 justify-center' : 'shrink'}>
        <ScrollView className="grow-0" contentContainerClassName="gap-2 px-4 py-1">
          {problem !== null && (
            <Notice tone="danger" title="The song could not be played" detail={problem}>
              <Button variant="outline" label="Try again" onPress={tryAgain} />
            </Notice>
          )}
          <SpeedControl />
          {song.map ? <CountOptions song={song} map={song.map} /> : <NoCounts song={song} />}
        </ScrollView>
        <SongPosition song={song} />
        <Transport />
      </View>
    </View>
  );
}

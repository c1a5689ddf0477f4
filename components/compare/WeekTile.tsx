import Check from 'lucide-react-native/icons/check';
import { useMemo } from 'react';
import { Pressable, View } from 'react-native';
import { describeRun, shortRunTitle } from '@/components/pieces/run-names';
import { Picture } from '@/components/shared/Picture';
import { cn } from '@/components/ui/cn';
import { ignoreSecondTap } from '@/components/ui/double-tap';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import { framesOfRun } from '@/lib/counts/frames';
import { picturePath } from '@/lib/storage/paths';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';

interface WeekTileProps {
  song: Song;
  run: Run;
  songTimeMs: number;
  columns: number;
  /** The same for every tile, so that the rows line up. */
  aspectRatio: number;
  isChosen: boolean;
  onPress: () => void;
}

export function WeekTile({ song, run, songTimeMs, columns, aspectRatio, isChosen, onPress }: WeekTileProps) {
  const frame = useMemo(
    () => framesOfRun(song, run).find((each) => each.songTimeMs === songTimeMs),
    [song, run, songTimeMs],
  );
  return (
    <Pressable
      testID="week"
      role="checkbox"
      aria-checked={isChosen}
      aria-label={describeRun(run)}
      onPress={() => {
        ignoreSecondTap();
        onPress();
      }}
      className="p-1 active:opacity-70"
      style={{ width: `${100 / columns}%` }}
    >
      <View className={cn('gap-1 rounded-xl p-1', isChosen ? 'bg-primary' : 'bg-transparent')}>
        <View className="overflow-hidden rounded-lg bg-muted" style={{ aspectRatio }}>
          {frame ? (
            <Picture path={picturePath(run, frame.videoTimeMs)} isWhole className="flex-1" />
          ) : (
            <View className="flex-1 justify-center p-2">
              <Text variant="muted" className="text-center">
                Not in this run
              </Text>
            </View>
          )}
          {isChosen && (
            <View className="absolute right-1 top-1 rounded-full bg-primary p-1">
              <Icon as={Check} size={16} color="on-fill" />
            </View>
          )}
        </View>
        <Text className={cn('px-0.5 text-sm font-semibold', isChosen ? 'text-on-fill' : 'text-foreground')}>
          {shortRunTitle(run)}
        </Text>
      </View>
    </Pressable>
  );
}

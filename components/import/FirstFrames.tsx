import { View } from 'react-native';
import { Picture } from '@/components/shared/Picture';
import { cn } from '@/components/ui/cn';
import { Text } from '@/components/ui/text';
import { framesOfRun } from '@/lib/counts/frames';
import { formatCount } from '@/lib/counts/labels';
import { isPortrait } from '@/lib/rules/shape';
import { picturePath } from '@/lib/storage/paths';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';

const SHOWN = { portrait: 4, landscape: 3 };

export function FirstFrames({ song, run }: { song: Song | undefined; run: Run }) {
  const shape = isPortrait(run.video) ? 'portrait' : 'landscape';
  const frames = framesOfRun(song, run).slice(0, SHOWN[shape]);
  if (frames.length === 0) return null;
  return (
    <View className="flex-row gap-2">
      {frames.map(({ videoTimeMs, count }) => (
        <View key={videoTimeMs} className="max-w-40 flex-1 gap-1">
          <Picture
            path={picturePath(run, videoTimeMs)}
            className={cn('w-full rounded-md', shape === 'portrait' ? 'aspect-[9/16]' : 'aspect-video')}
          />
          <Text className="text-center text-xs font-medium">{formatCount(count)}</Text>
        </View>
      ))}
    </View>
  );
}

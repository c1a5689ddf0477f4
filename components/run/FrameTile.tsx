import MessageSquare from 'lucide-react-native/icons/message-square';
import Pause from 'lucide-react-native/icons/pause';
import Triangle from 'lucide-react-native/icons/triangle';
import { memo } from 'react';
import { Pressable, View } from 'react-native';
import { counted } from '@/components/pieces/wording';
import { Picture } from '@/components/shared/Picture';
import { cn } from '@/components/ui/cn';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import type { Frame } from '@/lib/counts/frames';
import { formatCount } from '@/lib/counts/labels';
import { formatTenths } from '@/lib/counts/time';
import { partColorName } from '@/lib/theme/palette';
import { useColors } from '@/lib/theme/use-colors';

const ACCENTS = [
  { reason: 'hit', name: 'Hit', icon: Triangle },
  { reason: 'stop', name: 'Stop', icon: Pause },
] as const;

interface FrameTileProps {
  frame: Frame;
  path: string;
  /** With the space around it. */
  width: number;
  pictureHeight: number;
  isCurrent: boolean;
  /** From this frame until the next. */
  openCorrections: number;
  onPress: (videoTimeMs: number) => void;
}

export const FrameTile = memo(function FrameTile(props: FrameTileProps) {
  const { frame, path, width, pictureHeight, isCurrent, openCorrections, onPress } = props;
  const label = formatCount(frame.count);
  const time = formatTenths(frame.videoTimeMs);
  const accents = ACCENTS.filter(({ reason }) => frame.reasons.includes(reason));
  const marked = openCorrections > 0 ? [counted(openCorrections, 'open correction')] : [];
  const partColor = useColors()[partColorName(frame.count.partIndex)];
  return (
    <Pressable
      testID="frame"
      role="button"
      aria-label={[label, ...accents.map(({ reason }) => reason), ...marked, `at ${time}`].join(', ')}
      onPress={() => onPress(frame.videoTimeMs)}
      className={cn('gap-1 rounded-xl p-1 active:opacity-70', isCurrent ? 'bg-primary' : 'bg-transparent')}
      style={{ width }}
    >
      <View className="overflow-hidden rounded-lg" style={{ height: pictureHeight }}>
        <Picture path={path} className="flex-1" />
        <View className="h-1" style={{ backgroundColor: partColor }} />
        <View className="absolute left-1 top-1 items-start gap-1">
          {accents.map(({ name, icon }) => (
            <View key={name} className="flex-row items-center gap-1 rounded bg-stage/75 px-1.5 py-0.5">
              <Icon as={icon} size={10} color="on-fill" isFilled />
              <Text className="text-xs font-semibold text-on-fill">{name}</Text>
            </View>
          ))}
        </View>
        {openCorrections > 0 && (
          <View className="absolute bottom-2 right-1 flex-row items-center gap-1 rounded-full bg-primary px-1.5 py-0.5">
            <Icon as={MessageSquare} size={11} color="on-fill" isFilled />
            <Text className="text-xs font-semibold text-on-fill">{openCorrections}</Text>
          </View>
        )}
      </View>
      <View className="flex-row flex-wrap items-baseline justify-between gap-x-1 px-0.5">
        <Text className={cn('shrink text-sm font-semibold', isCurrent ? 'text-on-fill' : 'text-foreground')}>
          {label}
        </Text>
        {width > pictureHeight && (
          <Text className={cn('text-xs tabular-nums', isCurrent ? 'text-on-fill' : 'text-muted-foreground')}>
            {time}
          </Text>
        )}
      </View>
    </Pressable>
  );
});

import { View } from 'react-native';
import { useStore } from 'zustand';
import { cn } from '@/components/ui/cn';
import { Text } from '@/components/ui/text';
import { formatCount } from '@/lib/counts/labels';
import { countInVideo } from '@/lib/counts/timeline';
import type { Transport } from '@/stores/transport';
import { OVER_VIDEO } from './over-video';

/** A longer label, as of a renamed part, would cover the dancer. */
const LONGEST_LARGE_LABEL = 16;

/** Stands in the corner of the picture. */
export function CountLabel({ transport, className }: { transport: Transport; className?: string }) {
  const course = useStore(transport.settings, (state) => state.course);
  const label = useStore(transport.store, ({ timeMs }) => {
    const count = course && countInVideo(course, timeMs);
    return count && formatCount(count);
  });
  if (!label) return null;
  return (
    <View className={cn('pointer-events-none absolute left-2 right-14 top-2 flex-row', className)}>
      <View className="shrink rounded-lg bg-primary px-2.5 py-1">
        <Text
          testID="count-overlay"
          {...OVER_VIDEO}
          className={cn(
            'font-bold tabular-nums text-on-fill',
            label.length > LONGEST_LARGE_LABEL ? 'text-[16px] leading-[24px]' : 'text-[20px] leading-[28px]',
          )}
        >
          {label}
        </Text>
      </View>
    </View>
  );
}

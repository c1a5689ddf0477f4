import { View } from 'react-native';
import { Text } from '@/components/ui/text';
import { stageColors } from '@/lib/theme/use-colors';
import type { Located } from '@/stores/corrections';
import { OVER_VIDEO } from './over-video';

/** More would hide the dancer. */
const MOST_CAPTIONS = 2;

/** Corrections over the video. The list has them for a screen reader. */
export function Captions({ captions }: { captions: Located[] }) {
  return (
    <View aria-hidden className="pointer-events-none absolute bottom-2 left-2 right-2 items-start gap-1">
      {captions.slice(-MOST_CAPTIONS).map(({ correction, label, color }) => (
        <View key={correction.id} testID="caption" className="max-w-full rounded-lg bg-stage/80 px-2.5 py-1">
          <Text numberOfLines={3} {...OVER_VIDEO} className="text-[14px] leading-[19px] text-on-fill">
            <Text className="text-[14px] font-bold leading-[19px]" style={{ color: stageColors[color] }}>
              {`${label}  `}
            </Text>
            {correction.text}
          </Text>
        </View>
      ))}
    </View>
  );
}

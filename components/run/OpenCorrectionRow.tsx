import { router } from 'expo-router';
import Repeat from 'lucide-react-native/icons/repeat';
import { memo, useCallback, useLayoutEffect, useRef } from 'react';
import { Pressable } from 'react-native';
import { runTitle } from '@/components/pieces/run-names';
import { practiseRoute } from '@/components/practice/routes';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import type { OpenCorrection } from '@/stores/open-corrections';
import { CorrectionCard } from './CorrectionCard';

interface CardProps extends Pick<OpenCorrection, 'correction' | 'label' | 'color' | 'pinnedOn'> {
  hasCount: boolean;
  onPress?: () => void;
}

const Card = memo(function Card({ pinnedOn, hasCount, onPress, ...located }: CardProps) {
  const { correction } = located;
  return (
    <CorrectionCard
      testID="open-correction"
      located={located}
      onPress={onPress}
      remark={<Text variant="muted">{`From ${runTitle(pinnedOn)}`}</Text>}
    >
      {hasCount && (
        <Pressable
          role="button"
          aria-label={`Practise this: ${correction.text}`}
          onPress={() => router.navigate(practiseRoute(correction))}
          className="items-center justify-center gap-1 px-3 active:bg-muted"
        >
          <Icon as={Repeat} color="primary-text" />
          <Text className="text-xs font-medium text-primary-text">Practise</Text>
        </Pressable>
      )}
    </CorrectionCard>
  );
});

/** A correction away from the run that it was pinned on. A list of hundreds draws only those that change. */
export function OpenCorrectionRow({ open, onPress }: { open: OpenCorrection; onPress?: () => void }) {
  const { correction, label, color, pinnedOn, songTimeMs } = open;
  const latestPress = useRef(onPress);
  useLayoutEffect(() => void (latestPress.current = onPress));
  const press = useCallback(() => latestPress.current?.(), []);
  return (
    <Card
      {...{ correction, label, color, pinnedOn }}
      hasCount={songTimeMs !== undefined}
      onPress={onPress && press}
    />
  );
}

import { router } from 'expo-router';
import Repeat from 'lucide-react-native/icons/repeat';
import { Pressable } from 'react-native';
import { runTitle } from '@/components/pieces/run-names';
import { practiseRoute } from '@/components/practice/routes';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import type { OpenCorrection } from '@/stores/open-corrections';
import { CorrectionCard } from './CorrectionCard';

/** A correction away from the run that it was pinned on. */
export function OpenCorrectionRow({ open, onPress }: { open: OpenCorrection; onPress?: () => void }) {
  const { correction, pinnedOn, songTimeMs } = open;
  return (
    <CorrectionCard
      testID="open-correction"
      located={open}
      onPress={onPress}
      remark={<Text variant="muted">{`From ${runTitle(pinnedOn)}`}</Text>}
    >
      {songTimeMs !== undefined && (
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
}

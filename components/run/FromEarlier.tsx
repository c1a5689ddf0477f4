import { router } from 'expo-router';
import { View } from 'react-native';
import { checkRoute } from '@/components/compare/routes';
import { Text } from '@/components/ui/text';
import { OpenCorrectionRow } from './OpenCorrectionRow';
import { useFirstFew } from './use-first-few';
import type { RunView } from './use-run-view';

/** A season's worth would bury the rest of the screen, and slow it down. */
const SHOWN_AT_FIRST = 5;

/** What is still open from earlier runs, at the counts that this run dances. */
export function FromEarlier({ view: { run, carried } }: { view: RunView }) {
  const { shown, toggle } = useFirstFew(carried, SHOWN_AT_FIRST);
  if (carried.length === 0) return null;
  return (
    <View className="gap-2">
      <Text role="heading" variant="muted">
        From earlier runs. Tap one to see then and now.
      </Text>
      {shown.map((open) => (
        <OpenCorrectionRow
          key={open.correction.id}
          open={open}
          onPress={() => router.navigate(checkRoute(run, open.correction))}
        />
      ))}
      {toggle}
    </View>
  );
}

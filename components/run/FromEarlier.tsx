import { router } from 'expo-router';
import { View } from 'react-native';
import { checkRoute } from '@/components/compare/routes';
import { Text } from '@/components/ui/text';
import { OpenCorrectionRow } from './OpenCorrectionRow';
import type { RunView } from './use-run-view';

/** What is still open from earlier runs, at the counts that this run dances. */
export function FromEarlier({ view: { run, carried } }: { view: RunView }) {
  if (carried.length === 0) return null;
  return (
    <View className="gap-2">
      <Text role="heading" variant="label">
        {`${carried.length} open from earlier. Tap one to see then and now.`}
      </Text>
      {carried.map((open) => (
        <OpenCorrectionRow
          key={open.correction.id}
          open={open}
          onPress={() => router.navigate(checkRoute(run, open.correction))}
        />
      ))}
    </View>
  );
}

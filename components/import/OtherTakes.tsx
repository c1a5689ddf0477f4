import { router } from 'expo-router';
import { View } from 'react-native';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Text } from '@/components/ui/text';
import { formatSeconds, spanOf } from '@/lib/counts/time';
import { runOfTake } from '@/lib/import/takes';
import { may } from '@/lib/rules/permissions';
import { addTake } from '@/stores/import-store';
import { useRecord, useRecords } from '@/stores/library-store';
import type { Run } from '@/types/run';
import { runRoute } from './routes';

/** The other stretches of a run's video in which the song plays, each offered as a run of its own. */
export function OtherTakes({ run }: { run: Run }) {
  const piece = useRecord('piece', run.pieceId);
  const runs = useRecords('run', run.pieceId);
  const takes = run.alignment?.otherTakes ?? [];
  if (takes.length === 0 || !piece || !may(piece.me, 'edit-runs')) return null;

  return (
    <View className="gap-2">
      <Text variant="label">
        This video holds {takes.length === 1 ? 'another take' : `${takes.length} more takes`}
      </Text>
      {takes.map((take) => {
        const { fromMs, toMs } = spanOf(take.place);
        const stretch = `${formatSeconds(fromMs)} to ${formatSeconds(toMs)}`;
        const added = runOfTake(runs, run, take);
        return (
          <View key={fromMs} className="flex-row items-center gap-3">
            <Text className="flex-1">{stretch}</Text>
            <Button
              variant="outline"
              label={added ? 'Open' : 'Add as a run'}
              aria-label={added ? `Open the take from ${stretch}` : `Add as a run: the take from ${stretch}`}
              onPress={() =>
                added
                  ? router.push(runRoute(run.pieceId, added.id))
                  : void attempt(addTake(run, take), 'Not added')
              }
            />
          </View>
        );
      })}
    </View>
  );
}

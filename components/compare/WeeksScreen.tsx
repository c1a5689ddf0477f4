import { router } from 'expo-router';
import Columns from 'lucide-react-native/icons/columns-2';
import { useState } from 'react';
import { FlatList, View } from 'react-native';
import { Missing } from '@/components/shared/PieceGate';
import { Screen } from '@/components/shared/Screen';
import { Button } from '@/components/ui/button';
import { countAt, formatCount } from '@/lib/counts/labels';
import { useSong } from '@/stores/library-store';
import { usePlacedRuns } from '@/stores/placed-runs';
import type { Piece } from '@/types/piece';
import { compareRoute } from './routes';
import { WeekTile } from './WeekTile';

/** One count's picture from every run, oldest first. It needs none of their videos. */
export function WeeksScreen({ piece, songTimeMs }: { piece: Piece; songTimeMs: number }) {
  const song = useSong(piece.id);
  const runs = usePlacedRuns(piece.id);
  const [chosenIds, setChosenIds] = useState<string[]>([]);
  const [earlier, later] = runs.filter(({ id }) => chosenIds.includes(id));
  if (!song?.map || runs.length === 0 || !(songTimeMs >= 0))
    return <Missing title="This count is not here" detail="Open a run, and choose one of its frames." />;

  const columns = runs.filter(({ video }) => video.height > video.width).length > runs.length / 2 ? 3 : 2;
  const toggle = (id: string) =>
    setChosenIds((ids) => (ids.includes(id) ? ids.filter((each) => each !== id) : [...ids.slice(-1), id]));

  return (
    <Screen title={`${formatCount(countAt(song.map, songTimeMs))} over the weeks`} subtitle={piece.title}>
      <FlatList
        key={columns}
        data={runs}
        extraData={chosenIds}
        numColumns={columns}
        contentContainerClassName="p-2"
        renderItem={({ item: run }) => (
          <WeekTile
            {...{ song, run, songTimeMs, columns }}
            isChosen={chosenIds.includes(run.id)}
            onPress={() => toggle(run.id)}
          />
        )}
      />
      <View className="border-t border-border bg-card p-3">
        <Button
          icon={Columns}
          label={later ? 'Compare these two' : 'Choose two to compare'}
          disabled={!later}
          onPress={() => later && router.push(compareRoute(later, { otherId: earlier?.id, songTimeMs }))}
        />
      </View>
    </Screen>
  );
}

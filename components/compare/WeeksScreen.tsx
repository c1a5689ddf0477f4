import { router } from 'expo-router';
import Columns from 'lucide-react-native/icons/columns-2';
import { useState } from 'react';
import { FlatList, View } from 'react-native';
import { Missing } from '@/components/shared/PieceGate';
import { Screen } from '@/components/shared/Screen';
import { Button } from '@/components/ui/button';
import { countAt, formatCount } from '@/lib/counts/labels';
import { isPortrait } from '@/lib/rules/shape';
import { useSong } from '@/stores/library-store';
import { usePlacedRuns } from '@/stores/placed-runs';
import type { Piece } from '@/types/piece';
import { compareRoute } from './routes';
import { WeekTile } from './WeekTile';

const GRIDS = {
  portrait: { columns: 3, aspectRatio: 9 / 16 },
  landscape: { columns: 2, aspectRatio: 16 / 9 },
};

/** One count's picture from every run, oldest first. It needs none of their videos. */
export function WeeksScreen({ piece, songTimeMs }: { piece: Piece; songTimeMs: number }) {
  const song = useSong(piece.id);
  const runs = usePlacedRuns(piece.id);
  const [chosenIds, setChosenIds] = useState<string[]>([]);
  const [earlier, later] = runs.filter(({ id }) => chosenIds.includes(id));
  if (!song?.map || runs.length === 0 || !(songTimeMs >= 0))
    return <Missing title="This count is not here" detail="Open a run, and choose one of its frames." />;

  const grid =
    GRIDS[runs.filter(({ video }) => isPortrait(video)).length > runs.length / 2 ? 'portrait' : 'landscape'];
  const toggle = (id: string) =>
    setChosenIds((ids) => (ids.includes(id) ? ids.filter((each) => each !== id) : [...ids.slice(-1), id]));

  return (
    <Screen title={`${formatCount(countAt(song.map, songTimeMs))} over the weeks`} subtitle={piece.title}>
      <FlatList
        key={grid.columns}
        data={runs}
        extraData={chosenIds}
        numColumns={grid.columns}
        contentContainerClassName="p-2"
        renderItem={({ item: run }) => (
          <WeekTile
            {...{ song, run, songTimeMs, ...grid }}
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

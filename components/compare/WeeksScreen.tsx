import { router } from 'expo-router';
import type { LucideIcon } from 'lucide-react-native';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { useMemo, useState } from 'react';
import { FlatList, View } from 'react-native';
import { Missing } from '@/components/shared/PieceGate';
import { Screen } from '@/components/shared/Screen';
import { Button } from '@/components/ui/button';
import { framesOfRun } from '@/lib/counts/frames';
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
export function WeeksScreen({ piece, startMs }: { piece: Piece; startMs: number }) {
  const song = useSong(piece.id);
  const runs = usePlacedRuns(piece.id);
  const [songTimeMs, setSongTimeMs] = useState(startMs);
  const picturedMs = useMemo(
    () =>
      [...new Set(runs.flatMap((run) => framesOfRun(song, run).map((frame) => frame.songTimeMs)))].sort(
        (a, b) => a - b,
      ),
    [song, runs],
  );
  const [chosenIds, setChosenIds] = useState<string[]>([]);
  const [earlier, later] = runs.filter(({ id }) => chosenIds.includes(id));
  if (!song?.map || runs.length === 0 || !(songTimeMs >= 0))
    return <Missing title="This count is not here" detail="Open a run, and choose one of its frames." />;

  const grid =
    GRIDS[runs.filter(({ video }) => isPortrait(video)).length > runs.length / 2 ? 'portrait' : 'landscape'];
  const toggle = (id: string) =>
    setChosenIds((ids) => (ids.includes(id) ? ids.filter((each) => each !== id) : [...ids.slice(-1), id]));
  const step = (label: string, icon: LucideIcon, toMs: number | undefined) => (
    <Button
      variant="outline"
      isIconOnly
      {...{ label, icon }}
      disabled={toMs === undefined}
      onPress={() => setSongTimeMs(toMs!)}
    />
  );

  return (
    <Screen title={`${formatCount(countAt(song.map, songTimeMs))} over the weeks`} subtitle={piece.title}>
      <FlatList
        key={grid.columns}
        data={runs}
        extraData={[chosenIds, songTimeMs]}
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
      <View className="flex-row gap-2 border-t border-border bg-card p-3">
        {step(
          'Earlier picture',
          ChevronLeft,
          picturedMs.findLast((timeMs) => timeMs < songTimeMs),
        )}
        <Button
          className="flex-1 px-2"
          label={later ? 'Compare these two' : 'Choose two to compare'}
          disabled={!later}
          onPress={() => later && router.push(compareRoute(later, { otherId: earlier?.id, songTimeMs }))}
        />
        {step(
          'Later picture',
          ChevronRight,
          picturedMs.find((timeMs) => timeMs > songTimeMs),
        )}
      </View>
    </Screen>
  );
}

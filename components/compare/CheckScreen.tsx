import { router } from 'expo-router';
import Check from 'lucide-react-native/icons/check';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import { useState } from 'react';
import { ScrollView, View } from 'react-native';
import { runRoute } from '@/components/import/routes';
import { OpenCorrectionRow } from '@/components/run/OpenCorrectionRow';
import { checkOff } from '@/components/run/check-off';
import { EmptyState } from '@/components/shared/EmptyState';
import { Missing } from '@/components/shared/PieceGate';
import { Screen } from '@/components/shared/Screen';
import { Button } from '@/components/ui/button';
import { ignoreSecondTap } from '@/components/ui/double-tap';
import { toSongTimeMs } from '@/lib/counts/time';
import { countedOf } from '@/lib/counts/timeline';
import { may } from '@/lib/rules/permissions';
import { useRecord, useSong } from '@/stores/library-store';
import { useCarried, type Carried } from '@/stores/open-corrections';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';
import { Comparison } from './Comparison';

/** The moment that was drawn on, or else the count. */
function shownSongTimeMs(song: Song, { pinnedOn, correction, songTimeMs }: Carried): number {
  const drawnMs =
    correction.drawing && toSongTimeMs(countedOf(song, pinnedOn)!, correction.drawing.videoTimeMs);
  return Math.floor(drawnMs ?? songTimeMs);
}

interface CheckProps {
  piece: Piece;
  song: Song;
  run: Run;
  firstId: string;
}

/** Goes once round the corrections from earlier, starting with the one that was tapped. */
function CheckRound({ piece, song, run, firstId }: CheckProps) {
  const carried = useCarried(run);
  const [round] = useState(() => {
    const ids = carried.map(({ correction }) => correction.id);
    const first = Math.max(0, ids.indexOf(firstId));
    return [...ids.slice(first), ...ids.slice(0, first)];
  });
  const [passedIds, setPassedIds] = useState<string[]>([]);
  // One that is checked off drops out, and comes back at an Undo.
  const [shown] = round.flatMap((id) =>
    carried.filter(({ correction }) => correction.id === id && !passedIds.includes(id)),
  );

  if (!shown) {
    const detail =
      carried.length > 0
        ? `${carried.length} still open. They carry on to the next run.`
        : 'Nothing is open from earlier runs.';
    return (
      <Screen title="Was it fixed?" subtitle={piece.title}>
        <EmptyState icon={CircleCheck} title="That was the last one" detail={detail}>
          <Button label="Go to the run" onPress={() => router.dismissTo(runRoute(piece.id, run.id))} />
        </EmptyState>
      </Screen>
    );
  }

  const { correction } = shown;
  const mayCheckOff = may(piece.me, 'check-off');
  function pass(): void {
    ignoreSecondTap();
    setPassedIds([...passedIds, correction.id]);
  }
  function fix(): void {
    ignoreSecondTap();
    void checkOff(correction, 'top');
  }

  return (
    <Comparison
      key={shown.pinnedOn.id}
      {...{ piece, song }}
      title={`Was it fixed? ${round.indexOf(correction.id) + 1} of ${round.length}`}
      heard={run}
      other={shown.pinnedOn}
      startMs={shownSongTimeMs(song, shown)}
      panel={
        <View className="max-h-[40%] gap-2 bg-background p-3">
          <ScrollView className="grow-0">
            <OpenCorrectionRow key={correction.id} open={shown} />
          </ScrollView>
          <View className="flex-row flex-wrap gap-2">
            <Button
              variant="outline"
              label={mayCheckOff ? 'Not yet' : 'Next'}
              onPress={pass}
              className="grow"
            />
            {mayCheckOff && <Button icon={Check} label="Fixed" onPress={fix} className="grow" />}
          </View>
        </View>
      }
    />
  );
}

export function CheckScreen({ piece, runId, firstId }: { piece: Piece; runId: string; firstId: string }) {
  const song = useSong(piece.id);
  const run = useRecord('run', runId, piece.id);
  if (!song || !run)
    return <Missing title="This run is not here" detail="It was deleted, or has not arrived yet." />;
  return <CheckRound key={run.id + firstId} {...{ piece, song, run, firstId }} />;
}

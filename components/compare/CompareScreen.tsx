import { useState } from 'react';
import { describeRun, runTitle } from '@/components/pieces/run-names';
import { Missing } from '@/components/shared/PieceGate';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { toVideoTimeMs } from '@/lib/counts/time';
import { countedOf } from '@/lib/counts/timeline';
import { useSong } from '@/stores/library-store';
import { usePlacedRuns } from '@/stores/placed-runs';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';
import { Comparison } from './Comparison';

interface Chosen {
  runId: string;
  /** Unless given, the nearest run that has the count. */
  otherId: string | undefined;
  startMs: number | undefined;
}

/** An earlier run before a later one, and one that has the count before one that would show nothing. */
function neighbourOf(run: Run, runs: Run[], song: Song | undefined, songTimeMs: number | undefined) {
  const at = runs.indexOf(run);
  const others = [...runs.slice(0, at).reverse(), ...runs.slice(at + 1)];
  const hasCount = (other: Run) =>
    songTimeMs === undefined || toVideoTimeMs(countedOf(song, other)!, songTimeMs) !== undefined;
  return others.find(hasCount) ?? others[0];
}

export function CompareScreen({ piece, ...first }: Chosen & { piece: Piece }) {
  const song = useSong(piece.id);
  const runs = usePlacedRuns(piece.id);
  const [{ runId, otherId, startMs }, setChosen] = useState(first);
  const [changing, setChanging] = useState<{ run: Run; atMs: number }>();
  const heard = runs.find(({ id }) => id === runId);
  const other =
    runs.find(({ id }) => id === otherId && id !== runId) ??
    (heard && neighbourOf(heard, runs, song, startMs));
  if (!song || !heard || !other) {
    return (
      <Missing title="Nothing to compare" detail="It takes two runs that have their place in the song." />
    );
  }

  function replace({ run, atMs }: NonNullable<typeof changing>, byId: string): void {
    const [nextRunId, nextOtherId] = [heard!, other!].map(({ id }) => (id === run.id ? byId : id));
    setChosen({ runId: nextRunId!, otherId: nextOtherId, startMs: atMs });
    setChanging(undefined);
  }

  return (
    <>
      <Comparison
        key={heard.id + other.id}
        title="Compare"
        {...{ piece, song, heard, other, startMs }}
        onChange={runs.length > 2 ? (run, atMs) => setChanging({ run, atMs }) : undefined}
      />
      {changing && (
        <Dialog title={`Show instead of ${runTitle(changing.run)}`} onClose={() => setChanging(undefined)}>
          {runs
            .filter((run) => run !== heard && run !== other)
            .reverse()
            .map((run) => (
              <Button
                key={run.id}
                variant="outline"
                label={describeRun(run)}
                onPress={() => replace(changing, run.id)}
              />
            ))}
        </Dialog>
      )}
    </>
  );
}

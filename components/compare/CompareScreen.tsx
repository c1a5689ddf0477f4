import { useState } from 'react';
import { describeRun, runTitle } from '@/components/pieces/run-names';
import { Missing } from '@/components/shared/PieceGate';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { useSong } from '@/stores/library-store';
import { usePlacedRuns } from '@/stores/placed-runs';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';
import { Comparison } from './Comparison';
import { partnerOf } from './pairing';

interface Chosen {
  runId: string;
  /** Chosen by `partnerOf`, unless given. */
  otherId: string | undefined;
  startMs: number | undefined;
}

export function CompareScreen({ piece, ...first }: Chosen & { piece: Piece }) {
  const song = useSong(piece.id);
  const runs = usePlacedRuns(piece.id);
  const [chosen, setChosen] = useState(first);
  const [changing, setChanging] = useState<{ run: Run; atMs: number }>();
  const heard = runs.find(({ id }) => id === chosen.runId);
  const isGiven = runs.some(({ id }) => id === chosen.otherId && id !== chosen.runId);
  const { otherId, startMs } =
    song && heard && !isGiven ? partnerOf(song, heard, runs, chosen.startMs) : chosen;
  const other = runs.find(({ id }) => id === otherId);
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

import { useMemo } from 'react';
import { isPlaced } from '@/lib/counts/placement';
import { byRunDate } from '@/lib/rules/run-date';
import type { Run } from '@/types/run';
import { useRecords, useSong } from './library-store';

/** The runs of a piece that have counts, oldest first. */
export function usePlacedRuns(pieceId: string): Run[] {
  const song = useSong(pieceId);
  const runs = useRecords('run', pieceId);
  return useMemo(
    () => runs.filter((run) => song?.map && isPlaced(run, song.id)).sort(byRunDate),
    [song, runs],
  );
}

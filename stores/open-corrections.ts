import { useMemo } from 'react';
import { toVideoTimeMs } from '@/lib/counts/time';
import { countedOf } from '@/lib/counts/timeline';
import { byRunDate } from '@/lib/rules/run-date';
import { tableOf } from '@/lib/storage/library';
import type { Correction } from '@/types/feedback';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';
import { useLocated, type Located } from './corrections';
import { useSong } from './library-store';

export interface OpenCorrection extends Located {
  pinnedOn: Run;
}

const isOpen = ({ isFixed }: Correction) => !isFixed;
const songOrder = ({ songTimeMs }: Located) => songTimeMs ?? Number.MAX_SAFE_INTEGER;

/** A piece's open corrections in the song's order. Those without a count come last. */
export function useOpenCorrections(pieceId: string): OpenCorrection[] {
  const open = useLocated(pieceId, isOpen);
  return useMemo(
    () =>
      open
        .flatMap((located) => {
          const pinnedOn = tableOf('run', pieceId)[located.correction.runId];
          return pinnedOn ? [{ ...located, pinnedOn }] : [];
        })
        .sort((a, b) => songOrder(a) - songOrder(b) || byRunDate(a.pinnedOn, b.pinnedOn)),
    [open, pieceId],
  );
}

/** An open correction as a later run shows it. */
export interface Carried extends OpenCorrection {
  songTimeMs: number;
  /** In the later run's video. */
  laterTimeMs: number;
}

/** Those from earlier runs whose count this run dances. */
export function carriedTo(song: Song | undefined, run: Run, open: OpenCorrection[]): Carried[] {
  const counted = countedOf(song, run);
  return open.flatMap((each) => {
    const { songTimeMs, pinnedOn } = each;
    if (!counted || songTimeMs === undefined || byRunDate(pinnedOn, run) >= 0) return [];
    const laterTimeMs = toVideoTimeMs(counted, songTimeMs);
    return laterTimeMs === undefined ? [] : [{ ...each, songTimeMs, laterTimeMs }];
  });
}

export function useCarried(run: Run): Carried[] {
  const song = useSong(run.pieceId);
  const open = useOpenCorrections(run.pieceId);
  return useMemo(() => carriedTo(song, run, open), [song, run, open]);
}

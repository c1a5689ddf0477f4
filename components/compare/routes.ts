import type { Correction } from '@/types/feedback';
import type { Run } from '@/types/run';

/** Without `otherId`, the run stands beside the one before it. */
export const compareRoute = (run: Run, { otherId, songTimeMs }: { otherId?: string; songTimeMs?: number }) =>
  ({
    pathname: '/piece/[pieceId]/compare',
    params: { pieceId: run.pieceId, runId: run.id, otherId, atMs: songTimeMs && Math.floor(songTimeMs) },
  }) as const;

export const weeksRoute = (pieceId: string, songTimeMs: number) =>
  ({ pathname: '/piece/[pieceId]/weeks', params: { pieceId, atMs: songTimeMs } }) as const;

/** A run beside the earlier ones whose corrections are still open, from `first` on. */
export const checkRoute = (run: Run, first: Correction) =>
  ({
    pathname: '/piece/[pieceId]/check',
    params: { pieceId: run.pieceId, runId: run.id, firstId: first.id },
  }) as const;

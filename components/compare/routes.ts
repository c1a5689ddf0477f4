import type { Run } from '@/types/run';

/** Without `otherId`, the run stands beside the one before it. */
export const compareRoute = (run: Run, { otherId, songTimeMs }: { otherId?: string; songTimeMs?: number }) =>
  ({
    pathname: '/piece/[pieceId]/compare',
    params: { pieceId: run.pieceId, runId: run.id, otherId, atMs: songTimeMs && Math.floor(songTimeMs) },
  }) as const;

export const weeksRoute = (pieceId: string, songTimeMs: number) =>
  ({ pathname: '/piece/[pieceId]/weeks', params: { pieceId, atMs: songTimeMs } }) as const;

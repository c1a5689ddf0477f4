import { useEffect } from 'react';
import { summarise } from '@/lib/storage/consistency';
import { change } from '@/lib/storage/library';
import { posterPath } from '@/lib/storage/paths';
import type { Piece, Summary } from '@/types/piece';
import { useFileUri } from './file-store';
import { useIsOnlyListed } from './sync-store';

/** The path of the picture of a piece's last run. Start-up reads the piece's records only where it is missing. */
export function usePoster({ id: pieceId }: Piece, summary: Summary | undefined): string {
  const path = posterPath({ pieceId, id: summary?.lastRunId ?? 'none' });
  const isMissing = useFileUri(path) === null && !!summary?.lastRunAt;
  const isOnlyListed = useIsOnlyListed(pieceId);
  useEffect(() => {
    if (isMissing && !isOnlyListed) change(pieceId, summarise).catch(() => undefined);
  }, [isMissing, isOnlyListed, pieceId]);
  return path;
}

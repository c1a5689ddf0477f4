import { useState } from 'react';
import { counted } from '@/components/pieces/wording';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { sizeText } from '@/lib/rules/size';
import { syncNow } from '@/lib/sync/session';
import { useRecords } from '@/stores/library-store';
import { usePieceStanding, useSyncStatus, useWatch } from '@/stores/sync-store';
import type { Run } from '@/types/run';

/** A run that is watched has its video fetched. */
function Fetching({ run }: { run: Run }) {
  useWatch(run.pieceId, run.id);
  return null;
}

const describeVideos = (runs: Run[]) =>
  `${counted(runs.length, 'video')} (${sizeText(runs.reduce((sum, { video }) => sum + video.sizeBytes, 0))})`;

/** Says what a piece file would lack, and fetches as much of it as the server has. */
export function VideosElsewhere({ pieceId, runs }: { pieceId: string; runs: Run[] }) {
  const [isAsked, setIsAsked] = useState(false);
  const isSyncing = usePieceStanding(pieceId) === 'syncing';
  const media = useRecords('media', pieceId);
  const onServer = isSyncing ? runs.filter(({ video }) => media.some(({ id }) => id === video.id)) : [];
  const problem = useSyncStatus(({ reach, downloadProblems, troubles }) =>
    reach === 'offline'
      ? 'The server cannot be reached.'
      : (onServer.map(({ video }) => downloadProblems[video.id]).find(Boolean) ?? troubles.downloads),
  );
  const isFetching = isAsked && onServer.length > 0;
  const awaitedCount = isSyncing ? runs.length - onServer.length : 0;
  const sentences = [
    'A file made now has those runs without their video.',
    awaitedCount > 0 && `Not on the server either: ${counted(awaitedCount, 'video')}.`,
    isFetching && problem,
  ];
  return (
    <Notice
      tone="warning"
      title={
        isFetching && !problem
          ? `Downloading ${describeVideos(onServer)}…`
          : `This device lacks ${describeVideos(runs)}`
      }
      detail={sentences.filter(Boolean).join(' ')}
    >
      {isAsked && onServer.map((run) => <Fetching key={run.id} run={run} />)}
      {onServer.length > 0 && !isAsked && (
        <Button variant="outline" label="Download first" onPress={() => setIsAsked(true)} />
      )}
      {isFetching && problem && <Button variant="outline" label="Try again" onPress={syncNow} />}
    </Notice>
  );
}

import CloudDownload from 'lucide-react-native/icons/cloud-download';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import { View } from 'react-native';
import { Button } from '@/components/ui/button';
import { Progress } from '@/components/ui/progress';
import { formatSeconds } from '@/lib/counts/time';
import { may } from '@/lib/rules/permissions';
import { syncNow } from '@/lib/sync/session';
import { useRecord, useRecords } from '@/stores/library-store';
import { usePieceStanding, useSyncStatus } from '@/stores/sync-store';
import type { Participant } from '@/types/people';
import type { Run } from '@/types/run';
import { VideoMessage } from './VideoMessage';

function whyNotOnServer(importer: Participant | undefined, myId: string | undefined): string {
  const cause = 'This video has not reached the server.';
  if (!importer) return `${cause} Whoever added it is no longer in this piece, so it cannot come.`;
  if (!may(importer, 'edit-runs'))
    return `${cause} ${importer.displayName} added it, and may no longer send it.`;
  return importer.userId === myId
    ? `${cause} It can come only from the device on which it was added.`
    : `${cause} It comes once ${importer.displayName}’s device has sent all of it.`;
}

/** In place of a video that someone else imported, until its file is on this device. */
export function AbsentVideo({ run: { pieceId, video, createdBy } }: { run: Run }) {
  const myId = useRecord('piece', pieceId)?.me.userId;
  const importer = useRecords('participant', pieceId).find(({ userId }) => userId === createdBy);
  const isSyncing = usePieceStanding(pieceId) === 'syncing';
  const isOnServer = useRecord('media', video.id, pieceId) !== undefined;
  const isOffline = useSyncStatus(({ reach }) => reach === 'offline');
  const share = useSyncStatus(({ progress }) => progress[video.id] ?? 0);
  const problem = useSyncStatus(
    ({ downloadProblems, troubles }) => downloadProblems[video.id] ?? troubles.downloads,
  );
  const absent = `This video (${formatSeconds(video.durationMs)}) is not on this device yet.`;

  if (video.isGone)
    return (
      <VideoMessage
        icon={CloudOff}
        message="This run’s video was removed. Its pictures and corrections stay."
      />
    );
  if (!isSyncing) return <VideoMessage icon={CloudOff} message={absent} />;
  if (!isOnServer) return <VideoMessage icon={CloudOff} message={whyNotOnServer(importer, myId)} />;
  if (isOffline) return <VideoMessage icon={CloudOff} message={`${absent} It comes when you are online.`} />;
  if (problem) {
    return (
      <VideoMessage icon={CloudOff} message={problem}>
        <Button label="Try again" onPress={syncNow} />
      </VideoMessage>
    );
  }
  return (
    <VideoMessage
      icon={CloudDownload}
      message={`Downloading the video (${Math.ceil(video.sizeBytes / 1e6)} MB). Keep the app open: the screen stays on until it is here.`}
    >
      <View className="w-48">
        <Progress label="Video download" value={share} />
      </View>
    </VideoMessage>
  );
}

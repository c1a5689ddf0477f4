import CloudDownload from 'lucide-react-native/icons/cloud-download';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import { View } from 'react-native';
import { Button } from '@/components/ui/button';
import { Progress } from '@/components/ui/progress';
import { formatSeconds } from '@/lib/counts/time';
import { may } from '@/lib/rules/permissions';
import { sizeText } from '@/lib/rules/size';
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

function useWhyAbsent({ pieceId, video, createdBy }: Run) {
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
  const stuck = (message: string) => ({ icon: CloudOff, message });

  if (video.isGone) return stuck('This run’s video was removed. Its pictures and corrections stay.');
  if (!isSyncing) return stuck(absent);
  if (!isOnServer) return stuck(whyNotOnServer(importer, myId));
  if (isOffline) return stuck(`${absent} It comes when you are online.`);
  if (problem) return { ...stuck(problem), children: <Button label="Try again" onPress={syncNow} /> };
  return {
    icon: CloudDownload,
    message: `Downloading the video (${sizeText(video.sizeBytes)}). Keep the app open.`,
    children: (
      <View className="w-full max-w-48">
        <Progress label="Video download" value={share} />
      </View>
    ),
  };
}

/** Says why a run's video is not on this device. */
export function AbsentVideo({ run, isCaption }: { run: Run; isCaption: boolean }) {
  return <VideoMessage {...useWhyAbsent(run)} isCaption={isCaption} />;
}

import CloudDownload from 'lucide-react-native/icons/cloud-download';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import { View } from 'react-native';
import { Button } from '@/components/ui/button';
import { Progress } from '@/components/ui/progress';
import { formatSeconds } from '@/lib/counts/time';
import { syncNow } from '@/lib/sync/session';
import { useRecord } from '@/stores/library-store';
import { usePieceStanding, useSyncStatus } from '@/stores/sync-store';
import type { Run } from '@/types/run';
import { VideoMessage } from './VideoMessage';

/** In place of a video that someone else imported, until its file is on this device. */
export function AbsentVideo({ run: { pieceId, video } }: { run: Run }) {
  const isSyncing = usePieceStanding(pieceId) === 'syncing';
  const isOnServer = useRecord('media', video.id, pieceId) !== undefined;
  const isOffline = useSyncStatus(({ reach }) => reach === 'offline');
  const share = useSyncStatus(({ progress }) => progress[video.id] ?? 0);
  const problem = useSyncStatus(
    ({ downloadProblems, troubles }) => downloadProblems[video.id] ?? troubles.downloads,
  );
  const absent = `This video (${formatSeconds(video.durationMs)}) is not on this device yet.`;

  if (!isSyncing) return <VideoMessage icon={CloudOff} message={absent} />;
  if (isOffline) return <VideoMessage icon={CloudOff} message={`${absent} It comes when you are online.`} />;
  if (!isOnServer)
    return <VideoMessage icon={CloudOff} message={`${absent} Whoever added it has yet to send all of it.`} />;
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

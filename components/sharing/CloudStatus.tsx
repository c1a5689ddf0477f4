import CloudCheck from 'lucide-react-native/icons/cloud-check';
import CloudDownload from 'lucide-react-native/icons/cloud-download';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import CloudUpload from 'lucide-react-native/icons/cloud-upload';
import { View } from 'react-native';
import { counted } from '@/components/pieces/wording';
import { Badge } from '@/components/ui/badge';
import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { useRecords } from '@/stores/library-store';
import { useKeepAsking, useStanding, useSyncStatus } from '@/stores/sync-store';
import { describeWaiting } from './wording';

/** Of the whole account, or of one piece. */
export function CloudStatus({ pieceId }: { pieceId?: string }) {
  const standing = useStanding(pieceId);
  const { reach, waitingCount, problem, unsentCount, stoppedCount, missingVideoCount, privateCount } =
    standing;
  const hasShared = useRecords('link').length > 0;
  const isMovingFile = useSyncStatus(({ progress }) => Object.keys(progress).length > 0);
  useKeepAsking();
  const warnings = [
    reach === 'offline' && 'Offline',
    stoppedCount > 0 && `${counted(stoppedCount, 'piece')} not syncing`,
    unsentCount > 0 && `${unsentCount} not sent`,
    missingVideoCount > 0 && `${counted(missingVideoCount, 'video')} not on the server`,
    standing.missingTextCount > 0 && `${counted(standing.missingTextCount, 'text')} not on the server`,
  ];
  const allWell = !hasShared ? 'Connected' : privateCount > 0 ? 'Shared pieces are up to date' : 'Up to date';
  return (
    <>
      <View testID="cloud-status" className="flex-row flex-wrap gap-2">
        {standing.isUpToDate && <Badge tone="success" icon={CloudCheck} label={allWell} />}
        {reach === 'connecting' && <Badge label="Waiting for the server…" />}
        {warnings.map((label) => label && <Badge key={label} tone="warning" icon={CloudOff} label={label} />)}
        {waitingCount > 0 && <Badge tone="accent" icon={CloudUpload} label={describeWaiting(waitingCount)} />}
        {standing.isBehind && <Badge tone="accent" icon={CloudDownload} label="Changes to fetch" />}
        {privateCount > 0 && <Badge label={`${counted(privateCount, 'piece')} on this device only`} />}
      </View>
      {isMovingFile && reach === 'online' && !problem && (
        <Text variant="muted">Keep the app open: the screen stays on while files are on their way.</Text>
      )}
      {problem && <Notice tone="warning" title="Not synced" detail={problem} />}
    </>
  );
}

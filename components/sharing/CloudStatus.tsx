import CloudCheck from 'lucide-react-native/icons/cloud-check';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import CloudUpload from 'lucide-react-native/icons/cloud-upload';
import { View } from 'react-native';
import { Badge } from '@/components/ui/badge';
import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { useSyncProblem, useSyncStatus, useWaiting } from '@/stores/sync-store';
import { describeWaiting } from './wording';

/** Of the whole account, or of one piece. */
export function CloudStatus({ pieceId }: { pieceId?: string }) {
  const reach = useSyncStatus((status) => status.reach);
  const waiting = useWaiting(pieceId);
  const count = waiting.length;
  const isSendingFile = useSyncStatus(({ progress }) => waiting.some(({ id }) => id in progress));
  const problem = useSyncProblem(pieceId);
  return (
    <>
      <View testID="cloud-status" className="flex-row flex-wrap gap-2">
        {reach === 'connecting' && <Badge label="Connecting…" />}
        {reach === 'offline' && <Badge tone="warning" icon={CloudOff} label="Offline" />}
        {count > 0 && <Badge tone="accent" icon={CloudUpload} label={describeWaiting(count)} />}
        {reach === 'online' && count === 0 && !problem && (
          <Badge tone="success" icon={CloudCheck} label="Up to date" />
        )}
      </View>
      {isSendingFile && reach === 'online' && !problem && (
        <Text variant="muted">Keep the app open: the screen stays on until the files are sent.</Text>
      )}
      {problem && <Notice tone="warning" title="Not synced" detail={problem} />}
    </>
  );
}

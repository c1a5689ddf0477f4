import CloudOff from 'lucide-react-native/icons/cloud-off';
import { View } from 'react-native';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import { SIGN_IN_PROMPT } from '@/lib/sync/session';
import { useRecords } from '@/stores/library-store';
import { useAccount, useLastAccount, useStanding } from '@/stores/sync-store';
import { describeWaiting } from './wording';

function Banner({ cause }: { cause: string }) {
  const count = useStanding().waitingCount;
  return (
    <View
      role="status"
      testID="offline-banner"
      className="flex-row items-center justify-center gap-2 bg-warning/15 px-4 py-1.5"
    >
      <Icon as={CloudOff} size={16} color="warning-text" />
      <Text className="shrink text-sm font-medium text-warning-text">
        {count > 0 ? `${cause} · ${describeWaiting(count)}` : cause}
      </Text>
    </View>
  );
}

function SignedOutBanner() {
  const hasLeft = useLastAccount()?.hasLeft;
  const count = useStanding().waitingCount;
  return hasLeft && count === 0 ? null : <Banner cause={SIGN_IN_PROMPT} />;
}

/** Says that shared pieces are not syncing. Someone who shares nothing never sees it. */
export function OfflineBanner() {
  const account = useAccount();
  const { reach, trouble } = useStanding();
  if (useRecords('link').length === 0) return null;
  if (!account) return <SignedOutBanner />;
  const cause = reach === 'offline' ? 'Offline' : trouble;
  return cause ? <Banner cause={cause} /> : null;
}

import { counted } from '@/components/pieces/wording';
import { Notice } from '@/components/ui/notice';
import { useRecords } from '@/stores/library-store';
import { useAccount, useSyncStatus } from '@/stores/sync-store';

/** Says why the list of pieces lacks some, or why some are not syncing. */
export function AccountNotices() {
  const account = useAccount();
  const hasStowed = useRecords('stowed').length > 0;
  const pausedCount = useSyncStatus((status) => status.pausedCount);
  const askingCount = useRecords('link').filter(({ pause }) => pause === 'asking').length;
  if (!account) {
    return (
      hasStowed && (
        <Notice
          tone="neutral"
          title="Shared pieces are hidden"
          detail="Sign in under Settings to see yours."
        />
      )
    );
  }
  const causes = [
    pausedCount > 0 && `Waiting for the owner: ${counted(pausedCount, 'piece')} shared with you.`,
    askingCount > 0 && `Waiting for you to open and check: ${counted(askingCount, 'piece')} of yours.`,
  ].filter(Boolean);
  return (
    causes.length > 0 && (
      <Notice tone="warning" title="The server was restored from a backup" detail={causes.join(' ')} />
    )
  );
}

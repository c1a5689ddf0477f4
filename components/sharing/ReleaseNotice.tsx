import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { hasRepeated } from '@/lib/sync/restores';
import { releasePiece } from '@/lib/sync/sharing';
import { useRecord, useRecords } from '@/stores/library-store';
import { useStanding, useSyncStatus } from '@/stores/sync-store';
import { describeTerms } from './wording';

/** No device can tell that it has heard of every removal, so the owner sees who would be let back in. */
export function ReleaseNotice({ pieceId }: { pieceId: string }) {
  const others = useRecords('participant', pieceId).filter(({ permission }) => permission !== 'owner');
  const link = useRecord('link', pieceId);
  const writes = useRecords('write');
  const parked = useSyncStatus((status) => status.parked);
  const { reach, problem } = useStanding(pieceId);
  const isReady = reach === 'online' && hasRepeated(link, writes, parked);
  const people = others.map((person) => `${person.displayName} · ${describeTerms(person)}`).sort();
  return (
    <Notice
      tone="warning"
      title="The server was restored from a backup"
      detail={
        isReady
          ? 'Only you can see this piece for now. Check who is in it: someone you removed on another device may be back. Remove them under Share, or sign in on that device first.'
          : (problem ?? 'Only you can see this piece for now. This device is sending what the backup lacks.')
      }
    >
      {isReady && (
        <>
          <Text className="font-medium">{people.join('\n') || 'Nobody else is in it.'}</Text>
          <Button
            variant="outline"
            label="Open it to the others"
            onPress={() => void attempt(releasePiece(pieceId), 'Not opened')}
          />
        </>
      )}
    </Notice>
  );
}

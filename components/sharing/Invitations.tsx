import UserPlus from 'lucide-react-native/icons/user-plus';
import { useEffect, useState } from 'react';
import { View } from 'react-native';
import { formatDay } from '@/components/pieces/wording';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Row } from '@/components/ui/row';
import { Text } from '@/components/ui/text';
import { openInvitations, withdraw } from '@/lib/sync/sharing';
import { useRecords } from '@/stores/library-store';
import { useSyncStatus } from '@/stores/sync-store';
import type { Invitation } from '@/types/api/accounts';
import type { Piece } from '@/types/piece';
import { InviteDialog } from './InviteDialog';
import { describeTerms } from './wording';

/** Only the server knows them. Null where it could not be asked. */
function useOpenInvitations(pieceId: string) {
  const [invitations, setInvitations] = useState<Invitation[] | null>([]);
  const [asked, setAsked] = useState(0);
  const people = useRecords('participant', pieceId);
  const reach = useSyncStatus((status) => status.reach);
  useEffect(() => {
    let isLatest = people.length > 0;
    if (isLatest) {
      void openInvitations(pieceId)
        .catch(() => null)
        .then((open) => isLatest && setInvitations(open));
    }
    return () => void (isLatest = false);
  }, [pieceId, people, reach, asked]);
  return { invitations, isOnServer: people.length > 0, askAgain: () => setAsked((count) => count + 1) };
}

export function Invitations({ piece }: { piece: Piece }) {
  const { invitations, isOnServer, askAgain } = useOpenInvitations(piece.id);
  const [isInviting, setIsInviting] = useState(false);
  return (
    <>
      {invitations?.length !== 0 && (
        <Text role="heading" aria-level={2} variant="heading">
          Open invitations
        </Text>
      )}
      {!invitations && <Text variant="muted">They show once the server can be reached.</Text>}
      {invitations?.map((invitation) => (
        <Row key={invitation.id} className="flex-row flex-wrap items-center">
          <View className="min-w-40 flex-1">
            <Text className="font-semibold">{describeTerms(invitation)}</Text>
            <Text variant="muted">Until {formatDay(new Date(invitation.expiresAt))}</Text>
          </View>
          <Button
            variant="outline"
            label="Withdraw"
            onPress={() => void attempt(withdraw(invitation), 'Not withdrawn').then(askAgain)}
          />
        </Row>
      ))}
      <Button icon={UserPlus} label="Invite" disabled={!isOnServer} onPress={() => setIsInviting(true)} />
      {isInviting && (
        <InviteDialog
          piece={piece}
          onClose={() => {
            setIsInviting(false);
            askAgain();
          }}
        />
      )}
    </>
  );
}

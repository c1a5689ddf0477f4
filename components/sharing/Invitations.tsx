import UserPlus from 'lucide-react-native/icons/user-plus';
import { useCallback, useState } from 'react';
import { View } from 'react-native';
import { formatDay } from '@/components/pieces/wording';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Row } from '@/components/ui/row';
import { Text } from '@/components/ui/text';
import { openInvitations, withdraw } from '@/lib/sync/sharing';
import { useRecords } from '@/stores/library-store';
import type { Piece } from '@/types/piece';
import { InviteDialog } from './InviteDialog';
import { useServerAnswer } from './use-server-answer';
import { describeTerms } from './wording';

export function Invitations({ piece }: { piece: Piece }) {
  const people = useRecords('participant', piece.id);
  const isOnServer = people.length > 0;
  // Someone new among the people has used one up.
  const [invitations = [], askAgain] = useServerAnswer(
    useCallback(async () => (people.length > 0 ? openInvitations(piece.id) : []), [piece.id, people]),
  );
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
            <Text className="font-semibold">{invitation.label || describeTerms(invitation)}</Text>
            {invitation.label !== '' && <Text variant="muted">{describeTerms(invitation)}</Text>}
            <Text variant="muted">Until {formatDay(new Date(invitation.expiresAt))}</Text>
          </View>
          <Button
            variant="outline"
            label="Withdraw"
            aria-label={`Withdraw ${invitation.label}`.trim()}
            onPress={() => void attempt(withdraw(invitation), 'The link may still work').then(askAgain)}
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

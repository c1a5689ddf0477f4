import { router } from 'expo-router';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import Lock from 'lucide-react-native/icons/lock';
import { EmptyState } from '@/components/shared/EmptyState';
import { Screen, ScrollBody } from '@/components/shared/Screen';
import { Button } from '@/components/ui/button';
import { may } from '@/lib/rules/permissions';
import { SIGN_IN_PROMPT } from '@/lib/sync/session';
import { useRecord } from '@/stores/library-store';
import { useAccount, usePieceStanding } from '@/stores/sync-store';
import type { Piece } from '@/types/piece';
import { CloudStatus } from './CloudStatus';
import { Invitations } from './Invitations';
import { JoinCodeGate } from './JoinCodeGate';
import { People } from './People';
import { StandingNotice } from './StandingNotice';
import { StartSharing } from './StartSharing';

function SharingBody({ piece }: { piece: Piece }) {
  const account = useAccount();
  const standing = usePieceStanding(piece.id);
  const isAsking = useRecord('link', piece.id)?.pause === 'asking';
  if (!may(piece.me, 'manage-piece')) {
    return (
      <EmptyState
        icon={Lock}
        title="Only the owner can share this piece"
        detail={`Ask ${piece.ownerName} to invite someone.`}
      />
    );
  }
  if (!account) {
    return (
      <EmptyState
        icon={CloudOff}
        title={SIGN_IN_PROMPT}
        detail="Pieces are shared through the server that your family or studio runs."
      >
        <Button label="Open Settings" onPress={() => router.dismissTo('/settings')} />
      </EmptyState>
    );
  }
  if (standing !== 'syncing') {
    return (
      <>
        <StandingNotice piece={piece} />
        {standing !== 'moved' && (
          <JoinCodeGate>
            <StartSharing piece={piece} account={account} />
          </JoinCodeGate>
        )}
      </>
    );
  }
  return (
    <JoinCodeGate>
      {isAsking ? <StandingNotice piece={piece} /> : <CloudStatus pieceId={piece.id} />}
      <People pieceId={piece.id} />
      <Invitations piece={piece} />
    </JoinCodeGate>
  );
}

export function SharingScreen({ piece }: { piece: Piece }) {
  return (
    <Screen title="Sharing">
      <ScrollBody>
        <SharingBody piece={piece} />
      </ScrollBody>
    </Screen>
  );
}

import { router } from 'expo-router';
import { useState } from 'react';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { Notice } from '@/components/ui/notice';
import { serverName } from '@/lib/sync/address';
import { syncNow } from '@/lib/sync/session';
import { forgetPiece, movePiece } from '@/lib/sync/sharing';
import { useRecord, useSong } from '@/stores/library-store';
import { useAccount, usePieceStanding, useStanding, useSyncStatus } from '@/stores/sync-store';
import type { Piece } from '@/types/piece';
import { ReleaseNotice } from './ReleaseNotice';

/** A guest cannot delete a piece, so this is their way to be rid of one that no longer syncs. */
function ForgetPiece({ piece }: { piece: Piece }) {
  const [isAsking, setIsAsking] = useState(false);
  if (piece.me.permission === 'owner') return null;

  function confirm() {
    setIsAsking(false);
    router.dismissTo('/');
    void attempt(forgetPiece(piece.id), 'Not removed');
  }

  return (
    <>
      <Button variant="outline" label="Remove from this device" onPress={() => setIsAsking(true)} />
      {isAsking && (
        <Dialog
          title={`Remove “${piece.title}” from this device?`}
          description="Its runs, notes and corrections go, but for your own unsent ones. Nobody else’s copy changes."
          action={{ label: 'Remove', variant: 'danger', onPress: confirm }}
          onClose={() => setIsAsking(false)}
        />
      )}
    </>
  );
}

/** Says why a shared piece is not syncing, and what to do. Being offline or signed out is the banner's to say. */
export function StandingNotice({ piece }: { piece: Piece }) {
  const standing = usePieceStanding(piece.id);
  const { account: linked, pause } = useRecord('link', piece.id) ?? {};
  const account = useAccount();
  const songFileId = useSong(piece.id)?.file.id;
  const songProblem = useSyncStatus(({ downloadProblems }) => songFileId && downloadProblems[songFileId]);
  const { problem: ownProblem, trouble } = useStanding(piece.id);
  // What stops all pieces is the banner's to say.
  const problem = trouble ? undefined : (ownProblem ?? songProblem);
  if (!linked || !account) return null;
  const server = serverName(linked.address);

  if (standing === 'syncing' && pause === 'asking') return <ReleaseNotice pieceId={piece.id} />;
  switch (standing) {
    case 'paused':
      return (
        <Notice
          tone="warning"
          title="The server was restored from a backup"
          detail={`This piece syncs again once ${piece.ownerName} has opened it to you. Your copy and your changes are kept on this device.`}
        />
      );
    case 'lost': {
      const nextStep =
        piece.me.permission === 'owner'
          ? 'Share it again to put it back.'
          : `Ask ${piece.ownerName} for a new invitation.`;
      return (
        <Notice
          tone="warning"
          title={`${server} no longer has this piece for you`}
          detail={`Your copy is safe on this device. ${nextStep}`}
        >
          <ForgetPiece piece={piece} />
        </Notice>
      );
    }
    case 'other-account':
      return (
        <Notice
          tone="warning"
          title="Shared through another address"
          detail={`Changes wait on this device until ${linked.name} signs in to ${server}.`}
        >
          <ForgetPiece piece={piece} />
        </Notice>
      );
    case 'moved':
      return (
        <Notice
          tone="warning"
          title="Has your server moved?"
          detail={`This piece was shared through ${server}. Go on only if ${serverName(account.address)} is the same server.`}
        >
          <Button
            variant="outline"
            label="Sync it at the new address"
            onPress={() => void attempt(movePiece(piece.id))}
          />
        </Notice>
      );
    default:
      return problem ? (
        <Notice tone="warning" title="Not synced" detail={problem}>
          <Button variant="outline" label="Try again" onPress={syncNow} />
        </Notice>
      ) : null;
  }
}

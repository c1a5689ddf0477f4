import { router } from 'expo-router';
import { useState } from 'react';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { serverName } from '@/lib/sync/address';
import type { InvitationLink } from '@/lib/sync/invitation-link';
import { acceptInvitation } from '@/lib/sync/sharing';
import { useAccount } from '@/stores/sync-store';
import type { InvitationPreview } from '@/types/api/accounts';
import type { Account } from '@/types/sync';
import { SignInForm } from './SignInForm';
import { useRequest } from './use-request';
import { describeTerms } from './wording';

interface JoinPieceProps {
  link: InvitationLink;
  preview: InvitationPreview | 'used';
}

function Offer({ link, preview }: JoinPieceProps) {
  if (preview === 'used') {
    return (
      <Notice
        tone="neutral"
        title="This invitation has been used"
        detail="If that was you, go on to open the piece. Anyone else needs a link of their own."
      />
    );
  }
  return (
    <Card>
      <Text role="heading" aria-level={2} variant="heading">
        {preview.ownerName} invites you to “{preview.title}”
      </Text>
      <Text variant="muted">
        {describeTerms(preview)} · on {serverName(link.address)}
      </Text>
    </Card>
  );
}

const describeLeaving = ({ name, address }: Account, isSameServer: boolean) =>
  isSameServer
    ? {
        title: `Joining signs ${name} out`,
        detail: 'Their shared pieces stay on this device, hidden until they sign in again.',
      }
    : {
        title: `Joining signs you out of ${serverName(address)}`,
        detail:
          'The app uses one server at a time. The pieces from there stay on this device, hidden until you sign in there again.',
      };

export function JoinPiece({ link, preview }: JoinPieceProps) {
  const account = useAccount();
  const { isBusy, problem, run } = useRequest();
  const join = () => run(async () => router.replace(`/piece/${await acceptInvitation(link)}`));
  const [isSomeoneElse, setIsSomeoneElse] = useState(false);
  const isSameServer = account?.address === link.address;
  const isUsed = preview === 'used';
  const verb = isUsed ? 'open' : 'join';
  return (
    <>
      <Offer link={link} preview={preview} />
      {problem && <Notice tone="danger" title="Not joined" detail={problem} />}
      {isSameServer && !isSomeoneElse ? (
        <>
          <Button label={`${isUsed ? 'Open' : 'Join'} as ${account.name}`} disabled={isBusy} onPress={join} />
          <Button
            variant="outline"
            label="I am someone else"
            disabled={isBusy}
            onPress={() => setIsSomeoneElse(true)}
          />
        </>
      ) : (
        <SignInForm
          label={`${account && !isSameServer ? 'Switch server' : 'Sign in'} and ${verb}`}
          checkAddress={() => link.address}
          invitation={isUsed ? '' : link.token}
          startName={isSomeoneElse ? '' : undefined}
          onSignedIn={() => {
            setIsSomeoneElse(false);
            join();
          }}
        >
          {account && <Notice tone="warning" {...describeLeaving(account, isSameServer)} />}
        </SignInForm>
      )}
    </>
  );
}

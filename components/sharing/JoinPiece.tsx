import { router } from 'expo-router';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { serverName } from '@/lib/sync/address';
import type { InvitationLink } from '@/lib/sync/invitation-link';
import { acceptInvitation } from '@/lib/sync/sharing';
import { useAccount } from '@/stores/sync-store';
import type { InvitationPreview } from '@/types/api/accounts';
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

export function JoinPiece({ link, preview }: JoinPieceProps) {
  const account = useAccount();
  const { isBusy, problem, run } = useRequest();
  const join = () => run(async () => router.replace(`/piece/${await acceptInvitation(link)}`));
  const isUsed = preview === 'used';
  const verb = isUsed ? 'open' : 'join';
  return (
    <>
      <Offer link={link} preview={preview} />
      {problem && <Notice tone="danger" title="Not joined" detail={problem} />}
      {account?.address === link.address ? (
        <Button label={`${isUsed ? 'Open' : 'Join'} as ${account.name}`} disabled={isBusy} onPress={join} />
      ) : (
        <SignInForm
          label={`${account ? 'Switch server' : 'Sign in'} and ${verb}`}
          checkAddress={() => link.address}
          invitation={isUsed ? '' : link.token}
          onSignedIn={join}
        >
          {account && (
            <Notice
              tone="warning"
              title={`Joining signs you out of ${serverName(account.address)}`}
              detail="The app uses one server at a time. The pieces from there stay on this device, hidden until you sign in there again."
            />
          )}
        </SignInForm>
      )}
    </>
  );
}

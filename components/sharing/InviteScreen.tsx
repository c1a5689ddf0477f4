import Constants from 'expo-constants';
import MailOpen from 'lucide-react-native/icons/mail-open';
import { useState } from 'react';
import { Linking } from 'react-native';
import { EmptyState } from '@/components/shared/EmptyState';
import { Missing } from '@/components/shared/PieceGate';
import { Screen, ScrollBody } from '@/components/shared/Screen';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { ownServer } from '@/lib/device/network';
import { messageOf } from '@/lib/rules/errors';
import { serverName } from '@/lib/sync/address';
import { parseInvitation, routeOf, type InvitationLink } from '@/lib/sync/invitation-link';
import { previewInvitation } from '@/lib/sync/sharing';
import { useAccount } from '@/stores/sync-store';
import type { InvitationPreview } from '@/types/api/accounts';
import { JoinPiece } from './JoinPiece';
import { useRequest } from './use-request';

const openInApp = (link: InvitationLink) =>
  attempt(
    Linking.openURL(`${String(Constants.expoConfig?.scheme)}:/${routeOf(link)}`),
    'The app did not open',
  );

/** Names the server first: nothing is sent to it until the user goes on. */
function Invitation({ link }: { link: InvitationLink }) {
  const account = useAccount();
  const [preview, setPreview] = useState<InvitationPreview | 'used'>();
  const { isBusy, problem, run } = useRequest();
  if (preview) return <JoinPiece link={link} preview={preview} />;
  const isElsewhere = account && account.address !== link.address;
  return (
    <>
      {problem && <Notice tone="danger" title="The invitation did not open" detail={problem} />}
      <EmptyState
        icon={MailOpen}
        title={`An invitation from ${serverName(link.address)}`}
        detail={`Go on only if you know who runs this server.${isElsewhere ? ` It is not the one you are signed in to, ${serverName(account.address)}.` : ''}`}
      >
        <Button
          label="Continue"
          disabled={isBusy}
          onPress={() => run(() => previewInvitation(link).then(setPreview))}
        />
        {ownServer() && (
          <Button variant="outline" label="Open in the app" onPress={() => void openInApp(link)} />
        )}
      </EmptyState>
    </>
  );
}

export function InviteScreen({ fragment }: { fragment: string }) {
  let link: InvitationLink;
  try {
    link = parseInvitation(`${ownServer() ?? ''}/invite#${fragment}`);
  } catch (error) {
    return <Missing title="This invitation cannot be opened" detail={messageOf(error)} />;
  }
  return (
    <Screen title="Invitation">
      <ScrollBody>
        <Invitation link={link} />
      </ScrollBody>
    </Screen>
  );
}

import { useState } from 'react';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { Notice } from '@/components/ui/notice';
import { serverName } from '@/lib/sync/address';
import { isFromFormerServer, takeOverFrom } from '@/lib/sync/handover';
import { syncNow } from '@/lib/sync/session';
import { useRecords } from '@/stores/library-store';
import type { Account } from '@/types/sync';

function FormerServer({ address, account }: { address: string; account: Account }) {
  const [isAsking, setIsAsking] = useState(false);
  const server = serverName(address);

  function confirm() {
    setIsAsking(false);
    void attempt(takeOverFrom(address, account).then(syncNow), 'Not brought over');
  }

  return (
    <Notice
      tone="neutral"
      title={`This device also has your pieces from ${server}`}
      detail="They are hidden until you sign in there."
    >
      <Button variant="outline" label="That server is gone" onPress={() => setIsAsking(true)} />
      {isAsking && (
        <Dialog
          title="Bring those pieces over?"
          description={`They show here again, and never sync with ${server} from this device. Nothing of them is sent until you share them or are invited again.`}
          action={{ label: 'Bring them over', onPress: confirm }}
          onClose={() => setIsAsking(false)}
        />
      )}
    </Notice>
  );
}

/** The way to pieces that are stowed for a server that nobody can sign in to any more. */
export function FormerServers({ account }: { account: Account }) {
  const stowed = useRecords('stowed').filter((each) => isFromFormerServer(account, each));
  return [...new Set(stowed.map((each) => each.account.address))].map((address) => (
    <FormerServer key={address} address={address} account={account} />
  ));
}

import KeyRound from 'lucide-react-native/icons/key-round';
import LogOut from 'lucide-react-native/icons/log-out';
import { useState } from 'react';
import { View } from 'react-native';
import { Button } from '@/components/ui/button';
import { Field } from '@/components/ui/field';
import { Text } from '@/components/ui/text';
import { ownServer } from '@/lib/device/network';
import { parseAddress, serverName } from '@/lib/sync/address';
import { syncNow } from '@/lib/sync/session';
import { useAccount, useLastAccount } from '@/stores/sync-store';
import type { Account } from '@/types/sync';
import { ChangePassword } from './ChangePassword';
import { CloudStatus } from './CloudStatus';
import { FormerServers } from './FormerServers';
import { HidePieces } from './HidePieces';
import { PasteInvitation } from './PasteInvitation';
import { RecentlyDeletedLink } from './RecentlyDeletedLink';
import { SignInForm } from './SignInForm';
import { SignOutDialog } from './SignOutDialog';
import { SignOutOthers } from './SignOutOthers';
import { useParsedText } from './use-parsed-text';
import { VERBATIM } from './verbatim';

function SignedOut() {
  const addressText = useParsedText(parseAddress, useLastAccount()?.address ?? ownServer());
  return (
    <SignInForm label="Sign in" checkAddress={addressText.check}>
      <Text variant="muted">
        Only for sharing, through the server that your family or studio runs. Signing in sends none of your
        pieces.
      </Text>
      <Field
        label="Server address"
        placeholder="dance.example.org"
        inputMode="url"
        {...VERBATIM}
        {...addressText.field}
      />
    </SignInForm>
  );
}

function SignedIn({ account }: { account: Account }) {
  const [dialog, setDialog] = useState<'sign-out' | 'password' | 'others'>();
  const close = () => setDialog(undefined);
  return (
    <>
      <Text>
        Signed in as {account.name} on {serverName(account.address)}
      </Text>
      <CloudStatus />
      <View className="flex-row flex-wrap gap-3">
        <Button variant="outline" label="Sync now" className="grow" onPress={syncNow} />
        <Button variant="outline" label="Sign out" className="grow" onPress={() => setDialog('sign-out')} />
      </View>
      <FormerServers account={account} />
      <View>
        <Button variant="row" icon={KeyRound} label="Change password" onPress={() => setDialog('password')} />
        <Button
          variant="row"
          icon={LogOut}
          label="Sign other devices out"
          onPress={() => setDialog('others')}
        />
        <RecentlyDeletedLink />
        <PasteInvitation />
      </View>
      {dialog === 'sign-out' && <SignOutDialog onClose={close} />}
      {dialog === 'password' && <ChangePassword onClose={close} />}
      {dialog === 'others' && <SignOutOthers onClose={close} />}
    </>
  );
}

export function CloudSettings() {
  const account = useAccount();
  return account ? (
    <SignedIn account={account} />
  ) : (
    <>
      <SignedOut />
      <HidePieces />
      <PasteInvitation />
    </>
  );
}

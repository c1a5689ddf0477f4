import { useState } from 'react';
import { View } from 'react-native';
import { counted } from '@/components/pieces/wording';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { Field } from '@/components/ui/field';
import { Text } from '@/components/ui/text';
import { ownServer } from '@/lib/device/network';
import { parseAddress, serverName } from '@/lib/sync/address';
import { signOut, syncNow } from '@/lib/sync/session';
import { useAccount, useLastAccount, useWaiting } from '@/stores/sync-store';
import type { Account } from '@/types/sync';
import { ChangePassword } from './ChangePassword';
import { CloudStatus } from './CloudStatus';
import { PasteInvitation } from './PasteInvitation';
import { SignInForm } from './SignInForm';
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

function SignOutDialog({ onClose }: { onClose: () => void }) {
  const count = useWaiting().length;
  const waiting =
    count > 0 ? ` This device keeps ${counted(count, 'unsent change')} for your next sign-in.` : '';
  return (
    <Dialog
      title="Sign out?"
      description={`Your own pieces stay on this device. Those shared with you leave it until you sign in again.${waiting}`}
      action={{ label: 'Sign out', onPress: () => void attempt(signOut(), 'Signing out did not finish') }}
      onClose={onClose}
    />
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
        <Button
          variant="outline"
          label="Change password"
          className="grow"
          onPress={() => setDialog('password')}
        />
        <Button
          variant="outline"
          label="Sign other devices out"
          className="grow"
          onPress={() => setDialog('others')}
        />
      </View>
      {dialog === 'sign-out' && <SignOutDialog onClose={close} />}
      {dialog === 'password' && <ChangePassword onClose={close} />}
      {dialog === 'others' && <SignOutOthers onClose={close} />}
    </>
  );
}

export function CloudSettings() {
  const account = useAccount();
  return (
    <>
      {account ? <SignedIn account={account} /> : <SignedOut />}
      <PasteInvitation />
    </>
  );
}

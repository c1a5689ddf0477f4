import { useState, type ReactNode } from 'react';
import { useCheckedText } from '@/components/shared/use-checked-text';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { Field } from '@/components/ui/field';
import { Notice } from '@/components/ui/notice';
import { hasCode } from '@/lib/sync/api';
import { signIn } from '@/lib/sync/session';
import { getSettings } from '@/stores/settings-store';
import { useLastAccount } from '@/stores/sync-store';
import { signInSchema } from '@/types/api/accounts';
import { ForgottenPassword } from './ForgottenPassword';
import { PasswordField } from './PasswordField';
import { useRequest } from './use-request';
import { VERBATIM } from './verbatim';

interface SignInFormProps {
  label: string;
  /** The server, or undefined where what was typed for it is refused. */
  checkAddress: () => string | undefined;
  /** Stands in for the join code. Empty for a link that can make no account. */
  invitation?: string;
  /** What the field starts with, in place of the name that was last used. */
  startName?: string;
  onSignedIn?: () => void;
  children?: ReactNode;
}

export function SignInForm({
  label,
  checkAddress,
  invitation,
  startName,
  onSignedIn,
  children,
}: SignInFormProps) {
  const usualName = useLastAccount()?.name ?? getSettings().displayName;
  const nameText = useCheckedText(signInSchema.shape.name, startName ?? usualName);
  const passwordText = useCheckedText(signInSchema.shape.password);
  const [joinCode, setJoinCode] = useState('');
  const [newName, setNewName] = useState<string>();
  const { isBusy, problem, run } = useRequest();

  function send(isNew: boolean) {
    setNewName(undefined);
    const [address, name, password] = [checkAddress(), nameText.check(), passwordText.check()];
    if (!address || !name || !password) return;
    run(() =>
      signIn(address, { name, password, joinCode, invitation, isNew }).then(onSignedIn, (error: unknown) => {
        if (!hasCode(error, 'new-name')) throw error;
        setNewName(name);
      }),
    );
  }
  const submit = () => send(false);

  return (
    <>
      {children}
      <Field
        label="Your name"
        hint="The others see it beside your corrections."
        autoCapitalize="words"
        autoCorrect={false}
        autoComplete="username"
        {...nameText.field}
      />
      <PasswordField
        label="Password"
        hint={invitation === '' ? undefined : 'The first time, choose one of at least 8 characters.'}
        autoComplete="current-password"
        onSubmitEditing={submit}
        {...passwordText.field}
      />
      {invitation === undefined && (
        <Field
          label="Join code"
          hint="Only the first time. Whoever runs the server has it."
          value={joinCode}
          onChangeText={setJoinCode}
          onSubmitEditing={submit}
          {...VERBATIM}
        />
      )}
      {problem && <Notice tone="danger" title="Not signed in" detail={problem} />}
      <Button label={isBusy ? 'Signing in…' : label} disabled={isBusy} onPress={submit} />
      <ForgottenPassword />
      {newName && (
        <Dialog
          title={`Make a new account for “${newName}”?`}
          description="No one on this server has that name yet. If you have signed in before, check the spelling: a new account has none of your pieces."
          action={{ label: 'Make account', onPress: () => send(true) }}
          closeLabel="Change name"
          onClose={() => setNewName(undefined)}
        />
      )}
    </>
  );
}

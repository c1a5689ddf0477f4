import type { ReactNode } from 'react';
import { useCheckedText } from '@/components/shared/use-checked-text';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Field } from '@/components/ui/field';
import { Text } from '@/components/ui/text';
import { accountFacts, giveJoinCode } from '@/lib/sync/account';
import { joinCodeSchema } from '@/types/api/accounts';
import { useRequest } from './use-request';
import { useServerAnswer } from './use-server-answer';
import { VERBATIM } from './verbatim';

/** In place of its children, asks an account that an invitation made for the join code. */
export function JoinCodeGate({ children }: { children: ReactNode }) {
  const [facts, askAgain] = useServerAnswer(accountFacts);
  const codeText = useCheckedText(joinCodeSchema.shape.joinCode);
  const { isBusy, problem, run } = useRequest();
  if (facts?.mayOwn !== false) return children;

  function submit() {
    const code = codeText.check();
    if (code) run(() => giveJoinCode(code).then(askAgain));
  }

  return (
    <Card className="gap-3">
      <Text role="heading" aria-level={2} variant="heading">
        Sharing your own pieces takes the join code
      </Text>
      <Text>
        You came to this server by an invitation. Ask whoever runs it for the code. You need it only once.
      </Text>
      <Field
        label="Join code"
        onSubmitEditing={submit}
        {...VERBATIM}
        {...codeText.field}
        error={codeText.field.error ?? problem}
      />
      <Button label="Continue" disabled={isBusy} onPress={submit} />
    </Card>
  );
}

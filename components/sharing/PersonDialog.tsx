import UserMinus from 'lucide-react-native/icons/user-minus';
import { useState } from 'react';
import { RoleChoice } from '@/components/pieces/RoleChoice';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { changeTerms, removePerson, type Terms } from '@/lib/sync/sharing';
import type { Participant } from '@/types/people';
import { ChangeProblem } from './ChangeProblem';
import { TermsChoice } from './TermsChoice';
import { useRequest } from './use-request';

export function PersonDialog({ person, onClose }: { person: Participant; onClose: () => void }) {
  const isOwner = person.permission === 'owner';
  const [terms, setTerms] = useState<Terms>({
    role: person.role,
    permission: person.permission === 'view' ? 'view' : 'edit',
  });
  const [isRemoving, setIsRemoving] = useState(false);
  const request = useRequest();
  const { isBusy, run } = request;
  const failure = <ChangeProblem title="Nothing was changed" request={request} />;
  const save = () => run(() => changeTerms(person, isOwner ? { role: terms.role } : terms).then(onClose));

  if (isRemoving) {
    return (
      <Dialog
        title={`Remove ${person.displayName}?`}
        description="They lose access at once, and the piece leaves their device when it is next online. Their runs, notes and corrections stay."
        action={{
          label: 'Remove',
          variant: 'danger',
          disabled: isBusy,
          onPress: () => run(() => removePerson(person).then(onClose)),
        }}
        onClose={onClose}
      >
        {failure}
      </Dialog>
    );
  }
  return (
    <Dialog
      title={person.displayName}
      action={{ label: 'Save', disabled: isBusy, onPress: save }}
      onClose={onClose}
    >
      {isOwner ? (
        <RoleChoice role={terms.role} onChange={(role) => setTerms({ ...terms, role })} />
      ) : (
        <>
          <TermsChoice terms={terms} onChange={setTerms} />
          <Button
            variant="ghost"
            icon={UserMinus}
            label="Remove from piece"
            onPress={() => setIsRemoving(true)}
          />
        </>
      )}
      {failure}
    </Dialog>
  );
}

import Share from 'lucide-react-native/icons/share';
import { useState } from 'react';
import { attempt, showToast } from '@/components/shared/toasts';
import { useCheckedText } from '@/components/shared/use-checked-text';
import { Dialog } from '@/components/ui/dialog';
import { Field } from '@/components/ui/field';
import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { newId } from '@/lib/device/ids';
import { shareLink } from '@/lib/device/share-link';
import { isOnlyThisDevice } from '@/lib/sync/address';
import { invite, type Terms } from '@/lib/sync/sharing';
import { INVITATION_DAYS, labelSchema } from '@/types/api/accounts';
import type { Piece } from '@/types/piece';
import { ChangeProblem } from './ChangeProblem';
import { TermsChoice } from './TermsChoice';
import { useRequest } from './use-request';

async function offer({ title }: Piece, link: string): Promise<void> {
  const outcome = await shareLink(`Join “${title}” in Dance Rehearsal Video:`, link);
  if (outcome === 'copied') showToast('success', 'Link copied');
}

export function InviteDialog({ piece, onClose }: { piece: Piece; onClose: () => void }) {
  const [terms, setTerms] = useState<Terms>({
    role: piece.me.role === 'dancer' ? 'teacher' : 'dancer',
    permission: 'edit',
  });
  const [link, setLink] = useState<string>();
  // Kept through tries, so that one whose reply was lost leaves no second invitation.
  const [id] = useState(newId);
  const labelText = useCheckedText(labelSchema);
  const request = useRequest();

  async function create() {
    const label = labelText.check();
    if (label === undefined) return;
    const made = await invite(piece.id, { id, label, ...terms });
    setLink(made);
    // A browser may want a fresh tap for this, and the next dialog has the button.
    offer(piece, made).catch(() => undefined);
  }

  if (link) {
    return (
      <Dialog
        title="Send this link"
        description={`It works once, for ${INVITATION_DAYS} days. Whoever opens it first gets in, so send it to one person.`}
        action={{
          label: 'Send link',
          icon: Share,
          onPress: () => void attempt(offer(piece, link), 'Not sent'),
        }}
        closeLabel="Done"
        onClose={onClose}
      >
        <Text selectable testID="invitation-link" className="rounded-lg bg-muted p-3 text-sm">
          {link}
        </Text>
        {isOnlyThisDevice(link) && (
          <Notice
            tone="warning"
            title="This link opens only on this computer"
            detail="To invite someone elsewhere, sign in at an address that their device can reach."
          />
        )}
      </Dialog>
    );
  }
  return (
    <Dialog
      title="Invite someone"
      action={{ label: 'Create link', disabled: request.isBusy, onPress: () => request.run(create) }}
      onClose={onClose}
    >
      <Field
        label="Who is it for?"
        hint="Only you see this, in the list of open invitations."
        autoCapitalize="words"
        {...labelText.field}
      />
      <TermsChoice terms={terms} onChange={setTerms} />
      <ChangeProblem title="No link was made" request={request} />
    </Dialog>
  );
}

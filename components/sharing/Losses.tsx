import { View } from 'react-native';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { useIgnoreSecondTap } from '@/components/ui/double-tap';
import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { may } from '@/lib/rules/permissions';
import { dismissLoss } from '@/lib/sync/losses';
import { useRecords } from '@/stores/library-store';
import { KEPT_DAYS } from '@/types/api/deleted';
import type { Piece } from '@/types/piece';
import type { Loss } from '@/types/unsent';
import { BringBack } from './BringBack';
import { describeLoss, nameOfDeleted } from './wording';

function LossNotice({ piece, loss }: { piece: Piece; loss: Loss }) {
  useIgnoreSecondTap();
  const isRestorable = loss.kind !== 'correction';
  const isOwner = may(piece.me, 'manage-piece');
  const sentences = [
    `${nameOfDeleted(loss)}.`,
    isRestorable &&
      `${isOwner ? 'You' : piece.ownerName} can bring it back for ${KEPT_DAYS} days after its deletion.`,
    loss.texts.length > 0 && 'You had written:',
  ];
  return (
    <Notice tone="warning" title={describeLoss(loss)} detail={sentences.filter(Boolean).join(' ')}>
      {loss.texts.length > 0 && (
        <Text selectable className="rounded-lg bg-card p-3">
          {loss.texts.join('\n\n')}
        </Text>
      )}
      <View className="flex-row flex-wrap gap-3">
        {isRestorable && isOwner && <BringBack item={loss} />}
        <Button
          variant="outline"
          label="Got it"
          className="grow"
          onPress={() => void attempt(dismissLoss(loss))}
        />
      </View>
    </Notice>
  );
}

/** What others have deleted of this person's work, or of their piece. */
export function Losses({ piece }: { piece: Piece }) {
  const losses = [...useRecords('loss', piece.id)].sort((a, b) => a.heardAt.localeCompare(b.heardAt));
  return losses.map((loss) => <LossNotice key={loss.id} piece={piece} loss={loss} />);
}

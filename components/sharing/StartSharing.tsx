import CloudUpload from 'lucide-react-native/icons/cloud-upload';
import { counted } from '@/components/pieces/wording';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Text } from '@/components/ui/text';
import { sizeText } from '@/lib/rules/size';
import { serverName } from '@/lib/sync/address';
import { sharePiece } from '@/lib/sync/sharing';
import { useRecords } from '@/stores/library-store';
import { useMediaBytes } from '@/stores/storage-store';
import type { Piece } from '@/types/piece';
import type { Account } from '@/types/sync';

/** Says what would leave the device, and to where, before any of it does. */
export function StartSharing({ piece, account }: { piece: Piece; account: Account }) {
  const bytes = useMediaBytes(piece.id);
  const runs = useRecords('run', piece.id);
  const texts = [...useRecords('correction', piece.id), ...useRecords('note', piece.id)];
  const hasOthersTexts = texts.some(({ authorId }) => authorId !== piece.me.userId);
  return (
    <Card className="gap-3">
      <Text role="heading" aria-level={2} variant="heading">
        Share “{piece.title}”
      </Text>
      <Text>
        This sends the whole piece{bytes > 0 && ` (${sizeText(bytes)})`} to {serverName(account.address)}, as{' '}
        {account.name}: its song and counts, {counted(runs.length, 'run')} with video and pictures, all notes
        and corrections, and whatever is added later.
        {hasOthersTexts && ` What others wrote in it goes too, under their names with “via ${account.name}”.`}
      </Text>
      <Text variant="muted">
        Each video goes whole, also what was filmed before and after a run. Only the people you invite, and
        whoever runs that server, can see it.
      </Text>
      <Button
        icon={CloudUpload}
        label="Share this piece"
        onPress={() => void attempt(sharePiece(piece.id), 'Not shared')}
      />
    </Card>
  );
}

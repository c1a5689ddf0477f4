import CloudUpload from 'lucide-react-native/icons/cloud-upload';
import { counted } from '@/components/pieces/wording';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Text } from '@/components/ui/text';
import { serverName } from '@/lib/sync/address';
import { sharePiece } from '@/lib/sync/sharing';
import { useRecords, useSong } from '@/stores/library-store';
import type { Piece } from '@/types/piece';
import type { Account } from '@/types/sync';

/** Says what would leave the device, and to where, before any of it does. */
export function StartSharing({ piece, account }: { piece: Piece; account: Account }) {
  const song = useSong(piece.id);
  const runs = useRecords('run', piece.id);
  const sizes = new Map(
    [...(song ? [song.file] : []), ...runs.map(({ video }) => video)].map((file) => [
      file.id,
      file.sizeBytes,
    ]),
  );
  const megabytes = Math.ceil([...sizes.values()].reduce((sum, bytes) => sum + bytes, 0) / 1e6);
  return (
    <Card className="gap-3">
      <Text role="heading" aria-level={2} variant="heading">
        Share “{piece.title}”
      </Text>
      <Text>
        This sends the whole piece{megabytes > 0 && ` (${megabytes} MB)`} to {serverName(account.address)}, as{' '}
        {account.name}: its song and counts, {counted(runs.length, 'run')} with video and pictures, all notes
        and corrections, and whatever is added later.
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

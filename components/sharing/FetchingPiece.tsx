import CloudOff from 'lucide-react-native/icons/cloud-off';
import { ActivityIndicator } from 'react-native';
import { EmptyState } from '@/components/shared/EmptyState';
import { ScrollBody } from '@/components/shared/Screen';
import { SIGN_IN_PROMPT } from '@/lib/sync/session';
import { useRecord } from '@/stores/library-store';
import { usePieceStanding, useStanding } from '@/stores/sync-store';
import { StandingNotice } from './StandingNotice';

/** In place of a piece of which the device has only the row in the list. */
export function FetchingPiece({ pieceId }: { pieceId: string }) {
  const piece = useRecord('piece', pieceId);
  const standing = usePieceStanding(pieceId);
  const { reach, trouble } = useStanding(pieceId);
  if (standing === 'syncing' && reach !== 'offline' && !trouble)
    return <ActivityIndicator aria-label="Opening" className="mt-12" />;
  const nextStep =
    standing === 'signed-out'
      ? `${SIGN_IN_PROMPT}.`
      : (trouble ?? 'It opens once its server can be reached.');
  return (
    <ScrollBody>
      {piece && <StandingNotice piece={piece} />}
      <EmptyState icon={CloudOff} title="This piece is not on this device yet" detail={nextStep} />
    </ScrollBody>
  );
}

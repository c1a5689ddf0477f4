import { useLocalSearchParams } from 'expo-router';
import { PieceGate } from '@/components/shared/PieceGate';
import { RecentlyDeletedScreen } from '@/components/sharing/RecentlyDeletedScreen';

export default function DeletedRoute() {
  const { pieceId } = useLocalSearchParams<{ pieceId: string }>();
  return <PieceGate pieceId={pieceId}>{() => <RecentlyDeletedScreen pieceId={pieceId} />}</PieceGate>;
}

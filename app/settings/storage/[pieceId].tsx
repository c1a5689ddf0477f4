import { useLocalSearchParams } from 'expo-router';
import { PieceGate } from '@/components/shared/PieceGate';
import { PieceStorageScreen } from '@/components/storage/PieceStorageScreen';

export default function PieceStorageRoute() {
  const { pieceId } = useLocalSearchParams<{ pieceId: string }>();
  return <PieceGate pieceId={pieceId}>{(piece) => <PieceStorageScreen piece={piece} />}</PieceGate>;
}

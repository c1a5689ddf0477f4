import { useLocalSearchParams } from 'expo-router';
import { CheckScreen } from '@/components/compare/CheckScreen';
import { PieceGate } from '@/components/shared/PieceGate';

export default function CheckRoute() {
  const { pieceId, runId, firstId } = useLocalSearchParams<{
    pieceId: string;
    runId: string;
    firstId: string;
  }>();
  return <PieceGate pieceId={pieceId}>{(piece) => <CheckScreen {...{ piece, runId, firstId }} />}</PieceGate>;
}

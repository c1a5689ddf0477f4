import { useLocalSearchParams } from 'expo-router';
import { RunScreen } from '@/components/run/RunScreen';
import { PieceGate } from '@/components/shared/PieceGate';

export default function RunRoute() {
  const { pieceId, runId, correctionId } = useLocalSearchParams<{
    pieceId: string;
    runId: string;
    correctionId?: string;
  }>();
  return (
    <PieceGate pieceId={pieceId}>
      {(piece) => <RunScreen piece={piece} runId={runId} correctionId={correctionId} />}
    </PieceGate>
  );
}

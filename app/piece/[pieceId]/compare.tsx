import { useLocalSearchParams } from 'expo-router';
import { CompareScreen } from '@/components/compare/CompareScreen';
import { PieceGate } from '@/components/shared/PieceGate';

export default function CompareRoute() {
  const { pieceId, runId, otherId, atMs } = useLocalSearchParams<{
    pieceId: string;
    runId: string;
    otherId?: string;
    atMs?: string;
  }>();
  const startMs = Number(atMs) >= 0 ? Number(atMs) : undefined;
  return (
    <PieceGate pieceId={pieceId}>
      {(piece) => <CompareScreen {...{ piece, runId, otherId, startMs }} />}
    </PieceGate>
  );
}

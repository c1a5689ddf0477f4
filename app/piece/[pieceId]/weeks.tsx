import { useLocalSearchParams } from 'expo-router';
import { WeeksScreen } from '@/components/compare/WeeksScreen';
import { PieceGate } from '@/components/shared/PieceGate';

export default function WeeksRoute() {
  const { pieceId, atMs } = useLocalSearchParams<{ pieceId: string; atMs: string }>();
  return (
    <PieceGate pieceId={pieceId}>
      {(piece) => <WeeksScreen key={atMs} piece={piece} startMs={Number(atMs)} />}
    </PieceGate>
  );
}

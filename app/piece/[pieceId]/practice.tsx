import { useLocalSearchParams } from 'expo-router';
import { PiecePractice } from '@/components/practice/PiecePractice';
import { PieceGate } from '@/components/shared/PieceGate';
import { Screen } from '@/components/shared/Screen';

export default function PracticeRoute() {
  const { pieceId, correctionId } = useLocalSearchParams<{ pieceId: string; correctionId?: string }>();
  return (
    <PieceGate pieceId={pieceId}>
      {({ title }) => (
        <Screen title={title}>
          <PiecePractice pieceId={pieceId} correctionId={correctionId} />
        </Screen>
      )}
    </PieceGate>
  );
}

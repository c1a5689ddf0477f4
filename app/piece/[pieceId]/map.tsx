import { useLocalSearchParams } from 'expo-router';
import { PieceGate } from '@/components/shared/PieceGate';
import { SongMapScreen } from '@/components/song-map/SongMapScreen';

export default function SongMapRoute() {
  const { pieceId, start } = useLocalSearchParams<{ pieceId: string; start?: 'taps' }>();
  return (
    <PieceGate pieceId={pieceId}>
      {(piece) => <SongMapScreen piece={piece} startsTapping={start === 'taps'} />}
    </PieceGate>
  );
}

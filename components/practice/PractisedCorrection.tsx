import { useEffect, useEffectEvent } from 'react';
import { View } from 'react-native';
import { CorrectionCard } from '@/components/run/CorrectionCard';
import { useCorrection } from '@/stores/corrections';
import { practiseAt } from '@/stores/practice-store';
import type { Song } from '@/types/song';

/** Sets the loop to a correction's eight, and keeps its words in sight. */
export function PractisedCorrection({ song, correctionId }: { song: Song; correctionId: string }) {
  const located = useCorrection(song.pieceId, correctionId);
  const start = useEffectEvent(
    () => located?.songTimeMs !== undefined && practiseAt(song, located.songTimeMs),
  );
  useEffect(() => void start(), [correctionId]);
  if (!located) return null;
  return (
    <View className="px-4 pt-3">
      <CorrectionCard testID="practised" located={located} />
    </View>
  );
}

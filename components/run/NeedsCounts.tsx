import { router } from 'expo-router';
import { View } from 'react-native';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { may } from '@/lib/rules/permissions';
import type { RunView } from './use-run-view';

/** Stands in for the frames of a run whose song has no beat, however well it is aligned. */
export function NeedsCounts({ view: { piece, song } }: { view: RunView }) {
  if (!song || song.map || song.analysisState === 'analysing') return null;
  return (
    <View className="px-4">
      <Notice
        tone="warning"
        title="The song has no counts yet"
        detail="Frames and corrections follow once it has a tempo."
      >
        {may(piece.me, 'edit-song') && (
          <Button
            variant="outline"
            label="Set tempo"
            onPress={() => router.navigate(`/piece/${piece.id}/map`)}
          />
        )}
      </Notice>
    </View>
  );
}

import { View } from 'react-native';
import { Notice } from '@/components/ui/notice';
import { Progress } from '@/components/ui/progress';
import { Text } from '@/components/ui/text';
import { useMapPlayer } from '@/stores/map-player';

/** Why the map is not heard yet. */
export function SoundStatus() {
  const progress = useMapPlayer((state) => (state.isPlaying ? state.progress : null));
  const problem = useMapPlayer((state) => state.problem);
  if (problem !== null) return <Notice tone="danger" title="The song could not be played" detail={problem} />;
  if (progress === null) return null;
  return (
    <View className="gap-1">
      <Text variant="muted">Preparing the sound…</Text>
      <Progress label="Preparing the sound" value={progress} />
    </View>
  );
}

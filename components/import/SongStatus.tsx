import { router } from 'expo-router';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import Pointer from 'lucide-react-native/icons/pointer';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { View } from 'react-native';
import { attempt } from '@/components/shared/toasts';
import { describeDoubt } from '@/components/song-map/wording';
import { Badge } from '@/components/ui/badge';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { Progress } from '@/components/ui/progress';
import { Text } from '@/components/ui/text';
import { describeTempo } from '@/lib/counts/tempo';
import { retryJob } from '@/lib/import/controls';
import { may } from '@/lib/rules/permissions';
import { useJobFailure, useSongProgress } from '@/stores/import-store';
import { useRecord } from '@/stores/library-store';
import type { Song } from '@/types/song';

export function SongStatus({ song }: { song: Song }) {
  const progress = useSongProgress(song.id);
  const failure = useJobFailure(song.id);
  const me = useRecord('piece', song.pieceId)?.me;

  if (failure !== undefined) {
    return (
      <Notice tone="danger" title="The song could not be analysed" detail={failure}>
        <Button variant="outline" label="Retry" onPress={() => void attempt(retryJob(song))} />
      </Notice>
    );
  }
  if (song.analysisState === 'analysing') {
    return (
      <View className="gap-2">
        <Text variant="muted">Finding the beat…</Text>
        <Progress label="Analysing the song" value={progress ?? 0} />
      </View>
    );
  }
  if (!song.map) {
    return (
      <View testID="song-analysed" className="gap-2">
        <Badge tone="warning" icon={TriangleAlert} label="Couldn't find a beat" />
        <Text variant="muted">Open the Song Map to try again or give it a tempo.</Text>
      </View>
    );
  }
  const { parts } = song.map;
  const doubt = describeDoubt(song.map);
  return (
    <View testID="song-analysed" className="gap-3">
      <View className="flex-row flex-wrap gap-2">
        {doubt ? (
          <Badge tone="warning" icon={TriangleAlert} label={doubt} />
        ) : (
          <Badge tone="success" icon={CircleCheck} label="Map ready" />
        )}
        <Badge label={describeTempo(song.map)} />
        <Badge label={parts.length === 1 ? '1 part' : `${parts.length} parts`} />
      </View>
      {doubt && me && may(me, 'edit-song') && (
        <Button
          variant="outline"
          icon={Pointer}
          label="Tap along"
          onPress={() => router.navigate(`/piece/${song.pieceId}/map?start=taps`)}
        />
      )}
    </View>
  );
}

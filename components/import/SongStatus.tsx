import { router } from 'expo-router';
import Gauge from 'lucide-react-native/icons/gauge';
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
import { formatSeconds } from '@/lib/counts/time';
import { retryJob } from '@/lib/import/controls';
import { may } from '@/lib/rules/permissions';
import { useJobFailure, useProgress } from '@/stores/import-store';
import { useRecord } from '@/stores/library-store';
import type { Song } from '@/types/song';

export function SongFacts({ song: { file, map, analysisState } }: { song: Song }) {
  const isAnalysed = analysisState !== 'analysing';
  const counted = isAnalysed ? map : null;
  return (
    <View testID={isAnalysed ? 'song-analysed' : undefined} className="flex-row flex-wrap gap-x-2">
      <Text variant="muted" className="shrink">
        {[formatSeconds(file.durationMs), ...(counted ? [describeTempo(counted)] : [])].join(' · ')}
      </Text>
      {counted && !describeDoubt(counted) && <Text className="text-sm text-success-text">Map ready</Text>}
    </View>
  );
}

/** What keeps a song's map from being ready, and the way on. */
export function SongStatus({ song }: { song: Song }) {
  const progress = useProgress(song.id);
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
  const doubt = song.map ? describeDoubt(song.map) : "Couldn't find a beat";
  if (!doubt) return null;
  const mend = song.map
    ? { icon: Pointer, label: 'Tap along', route: `/piece/${song.pieceId}/map?start=taps` as const }
    : { icon: Gauge, label: 'Set tempo', route: `/piece/${song.pieceId}/map` as const };
  return (
    <View className="flex-row flex-wrap items-center justify-between">
      <View className="max-w-full">
        <Badge tone="warning" icon={TriangleAlert} label={doubt} />
      </View>
      {me && may(me, 'edit-song') && (
        <Button
          variant="ghost"
          icon={mend.icon}
          label={mend.label}
          className="-my-1.5 px-2"
          onPress={() => router.navigate(mend.route)}
        />
      )}
    </View>
  );
}

import VideoOff from 'lucide-react-native/icons/video-off';
import { useState } from 'react';
import { View } from 'react-native';
import { describeRun, formatRunDay } from '@/components/pieces/run-names';
import { Picture } from '@/components/shared/Picture';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Dialog } from '@/components/ui/dialog';
import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { sizeText } from '@/lib/rules/size';
import { posterPath } from '@/lib/storage/paths';
import { removeVideo, takesOf, useFate, type Fate } from '@/stores/remove-video';
import { useTask } from '@/stores/use-task';
import type { Run } from '@/types/run';

const STANDINGS: Record<Fate, string> = {
  'on-server': 'The server has it too',
  'gone-for-good': 'Only on this device',
  'not-sent': 'Stays until the server has it',
  'in-use': 'Stays until its pictures are taken',
};

function RemoveDialog({ run, fate, onClose }: { run: Run; fate: Fate; onClose: () => void }) {
  const { progress, problem, run: start } = useTask();
  const takes = takesOf(run).length;
  const isForGood = fate === 'gone-for-good';
  const stays = takes > 1 ? `${takes} runs share it. Their` : 'The run’s';
  return (
    <Dialog
      title={`Remove the video of ${formatRunDay(run)}?`}
      description={`This frees ${sizeText(run.video.sizeBytes)}. ${stays} pictures, notes and corrections stay.`}
      action={{
        label: isForGood ? 'Remove for good' : 'Remove video',
        variant: isForGood ? 'danger' : 'primary',
        disabled: progress !== undefined,
        onPress: () => start(() => removeVideo(run, fate).then(onClose)),
      }}
      onClose={onClose}
    >
      {isForGood ? (
        <Notice
          tone="warning"
          title="It is gone for good"
          detail="No server has it, so the run can no longer be played or get new pictures. An original in Photos or Files stays."
        />
      ) : (
        <Notice
          tone="neutral"
          title="The server still has it"
          detail="It is downloaded again when you open the run."
        />
      )}
      {problem && <Notice tone="danger" title="Not removed" detail={problem} />}
    </Dialog>
  );
}

interface RunStorageProps {
  run: Run;
  hasVideo: boolean;
  pictureBytes: number | null | undefined;
}

export function RunStorage({ run, hasVideo, pictureBytes }: RunStorageProps) {
  const fate = useFate(run);
  /** As it was when the dialog opened, so that its words do not change under the reader. */
  const [told, setTold] = useState<Fate>();
  const name = describeRun(run);
  const absence = run.video.isGone ? 'Video removed for good' : 'Video not on this device';
  return (
    <Card testID="run-storage" className="gap-3 p-3">
      <View className="flex-row items-center gap-3">
        <Picture path={posterPath(run)} className="size-16 rounded-md" />
        <View className="flex-1">
          <Text className="font-semibold">{name}</Text>
          <View className="flex-row flex-wrap gap-x-3">
            {hasVideo && <Text className="text-sm">Video {sizeText(run.video.sizeBytes)}</Text>}
            {typeof pictureBytes === 'number' && (
              <Text className="text-sm">Pictures {sizeText(pictureBytes)}</Text>
            )}
          </View>
          <Text variant="muted">{hasVideo ? STANDINGS[fate] : absence}</Text>
        </View>
      </View>
      {hasVideo && (fate === 'on-server' || fate === 'gone-for-good') && (
        <Button
          variant="outline"
          icon={VideoOff}
          label="Remove video"
          aria-label={`Remove video of ${name}`}
          onPress={() => setTold(fate)}
        />
      )}
      {told && <RemoveDialog run={run} fate={told} onClose={() => setTold(undefined)} />}
    </Card>
  );
}

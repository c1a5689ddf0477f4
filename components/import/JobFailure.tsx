import { View } from 'react-native';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { keepAsItIs, retryJob } from '@/lib/import/controls';
import type { Job } from '@/types/job';

export function JobFailure({ job, title, message }: { job: Job; title: string; message: string }) {
  return (
    <>
      <Notice tone="danger" title={title} detail={`${message} The video is kept.`} />
      <View className="flex-row flex-wrap gap-3">
        {/* Between two pieces there is nowhere to keep it. */}
        {job.task !== 'move' && (
          <Button
            variant="outline"
            label="Keep it as it is"
            className="grow"
            onPress={() => void attempt(keepAsItIs(job))}
          />
        )}
        <Button label="Retry" className="grow" onPress={() => void attempt(retryJob(job))} />
      </View>
    </>
  );
}

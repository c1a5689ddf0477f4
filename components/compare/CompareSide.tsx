import ChevronDown from 'lucide-react-native/icons/chevron-down';
import VideoOff from 'lucide-react-native/icons/video-off';
import { Pressable, View } from 'react-native';
import { useStore } from 'zustand';
import { runTitle, shortRunTitle } from '@/components/pieces/run-names';
import { Captions } from '@/components/player/Captions';
import { VideoArea } from '@/components/player/VideoArea';
import { VideoMessage } from '@/components/player/VideoMessage';
import { usePassing } from '@/components/player/use-passing';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import { toVideoTimeMs } from '@/lib/counts/time';
import { useRunCorrections } from '@/stores/corrections';
import type { Transport } from '@/stores/transport';
import type { ComparedRun } from './use-comparison';

interface CompareSideProps {
  side: ComparedRun;
  transport: Transport;
  hasCaptions: boolean;
  /** Absent where there is no other run to take its place. */
  onChange?: () => void;
}

export function CompareSide({
  side: { run, course, video },
  transport,
  hasCaptions,
  onChange,
}: CompareSideProps) {
  const { captions, shapes } = usePassing(video, useRunCorrections(run.pieceId, run.id));
  const hasCount = useStore(transport.store, ({ timeMs }) => toVideoTimeMs(course, timeMs) !== undefined);
  return (
    <View testID="compare-side" className="flex-1">
      <Pressable
        role={onChange ? 'button' : 'heading'}
        aria-label={onChange && `${runTitle(run)}. Choose another run`}
        disabled={!onChange}
        onPress={onChange}
        className="min-h-11 flex-row items-center justify-center gap-1 px-2 active:bg-on-fill/20"
      >
        <Text numberOfLines={1} className="shrink text-sm font-semibold text-on-fill">
          {shortRunTitle(run)}
        </Text>
        {onChange && <Icon as={ChevronDown} size={16} color="on-fill" />}
      </Pressable>
      <VideoArea run={run} video={video} transport={transport} shapes={shapes}>
        {hasCount ? (
          hasCaptions && <Captions captions={captions} />
        ) : (
          <VideoMessage icon={VideoOff} message="This run does not have this count." />
        )}
      </VideoArea>
    </View>
  );
}

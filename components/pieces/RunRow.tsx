import { format } from 'date-fns';
import { router } from 'expo-router';
import Heart from 'lucide-react-native/icons/heart';
import Trash from 'lucide-react-native/icons/trash';
import { memo, useRef } from 'react';
import { Pressable, View } from 'react-native';
import Swipeable, { type SwipeableMethods } from 'react-native-gesture-handler/ReanimatedSwipeable';
import { ConfidenceBadge } from '@/components/import/ConfidenceBadge';
import { NewBadge } from '@/components/shared/NewBadge';
import { Picture } from '@/components/shared/Picture';
import { NotSynced } from '@/components/sharing/NotSynced';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import { describeParts, describeSpeed } from '@/lib/counts/danced';
import { isPlaced } from '@/lib/counts/placement';
import { formatSeconds, spanOf } from '@/lib/counts/time';
import { runDate } from '@/lib/rules/run-date';
import { posterPath } from '@/lib/storage/paths';
import { MOST_HEARTS, type Run } from '@/types/run';
import type { Song } from '@/types/song';
import { OpenCorrections } from './OpenCorrections';
import { runTitle } from './run-names';
import { formatDay } from './wording';

function Hearts({ count }: { count: number }) {
  return (
    <View accessible role="img" aria-label={`${count} of ${MOST_HEARTS} hearts`} className="flex-row gap-0.5">
      {Array.from({ length: MOST_HEARTS }, (_, at) => (
        <Icon key={at} as={Heart} size={16} isFilled={at < count} color={at < count ? 'danger' : 'input'} />
      ))}
    </View>
  );
}

const renderDeleteSign = () => (
  <View aria-hidden className="w-28 items-center justify-center gap-1 rounded-lg bg-danger-fill">
    <Icon as={Trash} color="on-fill" />
    <Text className="text-sm font-medium text-on-fill">Delete</Text>
  </View>
);

interface RunRowProps {
  song: Song | undefined;
  run: Run;
  openCount: number;
  newsLabel: string | undefined;
  /** Takes of one video share its date and length, so they go by their stretch of it. */
  sharesVideo: boolean;
  /** Absent for someone who may not delete. */
  onDelete?: (runId: string) => void;
}

export const RunRow = memo(function RunRow({
  song,
  run,
  openCount,
  newsLabel,
  sharesVideo,
  onDelete,
}: RunRowProps) {
  const date = runDate(run);
  const { fromMs, toMs } = spanOf(run.placement);
  const length = sharesVideo
    ? `${formatSeconds(fromMs)} to ${formatSeconds(toMs)}`
    : `${formatSeconds(run.video.durationMs)} long`;
  const danced =
    song?.map && isPlaced(run, song.id)
      ? [describeParts(song.map, run.placement), describeSpeed(run.placement)]
      : [];
  const swipeable = useRef<SwipeableMethods>(null);
  // A browser ends a mouse's drag with a click, which must not open the run.
  const isSwiping = useRef(false);

  return (
    <Swipeable
      ref={swipeable}
      enabled={onDelete !== undefined}
      overshootRight={false}
      renderRightActions={onDelete && renderDeleteSign}
      onSwipeableOpenStartDrag={() => (isSwiping.current = true)}
      onSwipeableClose={() => (isSwiping.current = false)}
      onSwipeableOpen={() => {
        swipeable.current?.close();
        onDelete?.(run.id);
      }}
    >
      <View testID="run-row" className="overflow-hidden rounded-lg border border-border bg-card">
        <Pressable
          role="button"
          onPress={() => isSwiping.current || router.navigate(`/piece/${run.pieceId}/run/${run.id}`)}
          className="gap-2 p-3 active:bg-muted"
        >
          <View className="flex-row items-center gap-3 pr-8">
            <Picture path={posterPath(run)} className="size-[72px] rounded-md" />
            <View className="flex-1 gap-0.5">
              <Text className="font-semibold">{runTitle(run)}</Text>
              <Text variant="muted">{`${run.name ? formatDay(date) : format(date, 'p')} · ${length}`}</Text>
              {danced.some(Boolean) && <Text variant="muted">{danced.filter(Boolean).join(' · ')}</Text>}
              {run.hearts > 0 && <Hearts count={run.hearts} />}
            </View>
          </View>
          <View className="flex-row flex-wrap gap-1.5">
            {newsLabel !== undefined && <NewBadge label={newsLabel} />}
            <ConfidenceBadge song={song} run={run} />
            <OpenCorrections count={openCount} />
            <NotSynced run={run} />
          </View>
        </Pressable>
        {onDelete && (
          <Pressable
            role="button"
            aria-label={`Delete run of ${formatDay(date)}`}
            onPress={() => onDelete(run.id)}
            className="absolute right-0 top-0 size-12 items-center justify-center rounded-lg active:bg-muted"
          >
            <Icon as={Trash} color="muted-foreground" />
          </Pressable>
        )}
      </View>
    </Swipeable>
  );
});

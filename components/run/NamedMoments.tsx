import X from 'lucide-react-native/icons/x';
import { Pressable, View } from 'react-native';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { ignoreSecondTap } from '@/components/ui/double-tap';
import { Text } from '@/components/ui/text';
import { namedMoments } from '@/lib/counts/by-hand';
import { countAt, formatCount } from '@/lib/counts/labels';
import { formatTenths } from '@/lib/counts/time';
import { nameMoments, undoPlacing } from '@/stores/run-actions';
import type { Moment, Run } from '@/types/run';
import type { SongMap } from '@/types/song-map';

interface NamedMomentsProps {
  run: Run;
  map: SongMap;
  /** The moment that the next naming would replace. */
  replacedMs: number | undefined;
  onSelect: (moment: Moment) => void;
}

export function NamedMoments({ run, map, replacedMs, onSelect }: NamedMomentsProps) {
  const moments = namedMoments(run.placement);
  if (moments.length === 0) return null;

  function remove(moment: Moment) {
    ignoreSecondTap();
    const others = moments.filter((each) => each !== moment);
    void attempt(others.length > 0 ? nameMoments(run, others) : undoPlacing(run), 'Not removed');
  }

  return (
    <View className="gap-1">
      <Text variant="label">Named moments</Text>
      {moments.map((moment) => {
        const time = formatTenths(moment.videoTimeMs);
        const name = `${time} is ${formatCount(countAt(map, moment.songTimeMs))}`;
        const notes = [
          moment.isAfterBreak && 'After a skip or pause',
          moment.videoTimeMs === replacedMs && 'Naming here replaces it',
        ].filter(Boolean);
        return (
          <View key={moment.songTimeMs} className="flex-row items-center rounded-lg bg-muted">
            <Pressable
              role="button"
              aria-label={`Change the moment: ${name}`}
              className="min-h-12 flex-1 justify-center px-3 py-1 active:opacity-70"
              onPress={() => onSelect(moment)}
            >
              <Text className="text-sm font-semibold tabular-nums">{name}</Text>
              {notes.length > 0 && <Text className="text-xs text-muted-foreground">{notes.join(' · ')}</Text>}
            </Pressable>
            <Button
              variant="ghost"
              isIconOnly
              icon={X}
              label={`Remove the moment at ${time}`}
              onPress={() => remove(moment)}
            />
          </View>
        );
      })}
      <Text variant="muted">If the counts drift later on, name a moment there too: that sets the speed.</Text>
    </View>
  );
}

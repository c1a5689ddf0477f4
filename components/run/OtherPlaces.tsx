import Check from 'lucide-react-native/icons/check';
import { View } from 'react-native';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Choice } from '@/components/ui/choice';
import { countAt, formatCount } from '@/lib/counts/labels';
import { formatTenths, songTimeOn } from '@/lib/counts/time';
import { choosePlace, confirmPlace } from '@/stores/run-actions';
import type { Place } from '@/types/alignment';
import type { RunView } from './use-run-view';

const startOf = ({ stretches: [first] }: Place) => songTimeOn(first!, first!.fromMs);

/** For a doubtful run: every place in the song that fits it. The labels follow the choice at once. */
export function OtherPlaces({ view: { run, song } }: { view: RunView }) {
  const { alignment, placement } = run;
  const places = alignment ? [alignment.place, ...alignment.otherPlaces] : [];
  const chosen = places.findIndex(
    (place) => !placement.named && Math.abs(startOf(place) + placement.nudgeMs - startOf(placement)) < 1,
  );

  function nameOf(place: Place): string {
    const startMs = startOf(place);
    return formatTenths(startMs) + (song?.map ? ` (${formatCount(countAt(song.map, startMs))})` : '');
  }

  return (
    <View className="gap-2">
      {places.length > 1 && (
        <Choice
          label="Where in the song does this run start?"
          options={Object.fromEntries(places.map((place, at) => [at, nameOf(place)]))}
          value={String(chosen)}
          onChange={(at) => Number(at) === chosen || void attempt(choosePlace(run, places[Number(at)]!))}
        />
      )}
      <Button
        variant="outline"
        icon={Check}
        label={placement.isByHand ? 'Place confirmed' : 'This place is right'}
        disabled={placement.isByHand}
        onPress={() => void attempt(confirmPlace(run))}
      />
    </View>
  );
}

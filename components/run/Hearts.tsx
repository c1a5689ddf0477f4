import Heart from 'lucide-react-native/icons/heart';
import { Pressable, View } from 'react-native';
import { attempt } from '@/components/shared/toasts';
import { ignoreSecondTap } from '@/components/ui/double-tap';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import { may } from '@/lib/rules/permissions';
import { setHearts } from '@/stores/run-actions';
import { MOST_HEARTS } from '@/types/run';
import type { RunView } from './use-run-view';

const RATINGS = Array.from({ length: MOST_HEARTS }, (_, at) => at + 1);

/** A tap on the last filled heart clears them all. */
export function Hearts({ view: { piece, run } }: { view: RunView }) {
  const mayRate = may(piece.me, 'set-hearts');
  const rated = `${run.hearts} of ${MOST_HEARTS} hearts`;
  const heart = (rating: number) => {
    const isFilled = rating <= run.hearts;
    return (
      <Icon key={rating} as={Heart} size={26} isFilled={isFilled} color={isFilled ? 'danger' : 'input'} />
    );
  };
  return (
    <View className="flex-row flex-wrap items-center justify-between gap-x-2">
      <Text role="heading" variant="heading">
        {mayRate ? 'How it felt' : 'How it felt to the dancer'}
      </Text>
      {mayRate ? (
        <View role="group" aria-label={rated} className="flex-row">
          {RATINGS.map((rating) => (
            <Pressable
              key={rating}
              role="button"
              aria-label={
                rating === run.hearts ? `Clear ${rated}` : `Give ${rating} of ${MOST_HEARTS} hearts`
              }
              onPress={() => {
                ignoreSecondTap();
                void attempt(setHearts(run, rating === run.hearts ? 0 : rating));
              }}
              className="h-11 w-11 items-center justify-center rounded-full active:bg-muted"
            >
              {heart(rating)}
            </Pressable>
          ))}
        </View>
      ) : (
        <View accessible role="img" aria-label={rated} className="flex-row gap-2">
          {RATINGS.map(heart)}
        </View>
      )}
    </View>
  );
}

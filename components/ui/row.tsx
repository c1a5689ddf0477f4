import type { ViewProps } from 'react-native';
import { Card } from './card';
import { useIgnoreSecondTap } from './double-tap';

/** A card that a tap can take out of its list. The next one, which moves under the finger, is left alone. */
export function Row(props: ViewProps) {
  useIgnoreSecondTap();
  return <Card {...props} />;
}

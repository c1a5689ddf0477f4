import { useIsFocused } from 'expo-router';
import { useEffect, useState } from 'react';
import { useWindowDimensions } from 'react-native';
import { enterFullScreen } from '@/lib/device/full-screen';

/** A window below this height is a phone on its side. */
const SHORTEST_UPRIGHT = 520;

export interface FullScreen {
  isOn: boolean;
  isTurned: boolean;
  toggle(): void;
}

/** On by its button, or by turning the phone. */
export function useFullScreen(isWide: boolean): FullScreen {
  const { width, height } = useWindowDimensions();
  const isTurned = width > height && height < SHORTEST_UPRIGHT;
  const isFocused = useIsFocused();
  const [choice, setChoice] = useState<'on' | 'off'>();
  // Leaving holds until the phone is upright again.
  if (choice === 'off' && !isTurned) setChoice(undefined);
  const isChosen = choice === 'on' && isFocused;
  const isOn = choice ? isChosen : isTurned;

  useEffect(
    () => (isChosen ? enterFullScreen(isWide, () => setChoice('off')) : undefined),
    [isChosen, isWide],
  );
  return { isOn, isTurned, toggle: () => setChoice(isOn ? 'off' : 'on') };
}

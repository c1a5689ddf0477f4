import { useLayoutEffect, type ReactNode } from 'react';
import { View, type GestureResponderEvent } from 'react-native';
import { create } from 'zustand';

/** The longest gap between the two taps of a double tap. */
const SECOND_TAP_MS = 350;
/** A change that comes later than this did not come from the tap. */
const LONGEST_EFFECT_MS = 1000;
const FINGER_REACH = 40;

interface Tap {
  x: number;
  y: number;
  atMs: number;
}

const useShielded = create<{ tap?: Tap }>(() => ({}));
let lastTap: Tap | undefined;
let lifting: ReturnType<typeof setTimeout> | undefined;

function noteTap({ nativeEvent }: GestureResponderEvent): boolean {
  lastTap = { x: nativeEvent.pageX, y: nativeEvent.pageY, atMs: Date.now() };
  return false;
}

/** Covers the place of the last tap for a moment, so that a second tap there does nothing. */
export function ignoreSecondTap(): void {
  if (!lastTap || Date.now() - lastTap.atMs > LONGEST_EFFECT_MS) return;
  useShielded.setState({ tap: lastTap });
  clearTimeout(lifting);
  lifting = setTimeout(() => useShielded.setState({ tap: undefined }), SECOND_TAP_MS);
}

/** For what comes and goes under a finger: a screen, a dialog, or a row of a list. */
export function useIgnoreSecondTap(): void {
  useLayoutEffect(() => {
    ignoreSecondTap();
    return ignoreSecondTap;
  }, []);
}

function Shield() {
  const { tap } = useShielded();
  if (!tap) return null;
  const size = 2 * FINGER_REACH;
  return (
    <View
      aria-hidden
      testID="tap-shield"
      onStartShouldSetResponder={() => true}
      className="absolute"
      style={{ left: tap.x - FINGER_REACH, top: tap.y - FINGER_REACH, width: size, height: size }}
    />
  );
}

/** Fills the window. A browser draws a dialog outside the app's own, so each has one. */
export function TapArea({ children }: { children: ReactNode }) {
  return (
    <View className="flex-1 overflow-hidden" onStartShouldSetResponderCapture={noteTap}>
      {children}
      <Shield />
    </View>
  );
}

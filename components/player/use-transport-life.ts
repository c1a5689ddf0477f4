import { useFocusEffect } from 'expo-router';
import { useCallback, useEffect } from 'react';
import { stayAwake } from '@/lib/device/awake';
import type { Transport } from '@/stores/transport';

/** Keeps the screen on while a video plays, and pauses it when its screen is left. */
export function useTransportLife({ store, pause }: Transport): void {
  useFocusEffect(useCallback(() => pause, [pause]));
  // Not as React state, which would draw the whole screen again at each pause.
  useEffect(() => {
    let allowSleep: (() => void) | undefined;
    const unsubscribe = store.subscribe(({ isPlaying }, before) => {
      if (isPlaying === before.isPlaying) return;
      allowSleep?.();
      allowSleep = isPlaying ? stayAwake('run') : undefined;
    });
    return () => {
      unsubscribe();
      allowSleep?.();
    };
  }, [store]);
}

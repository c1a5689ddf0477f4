import { lockAsync, OrientationLock, unlockAsync } from 'expo-screen-orientation';
import { BackHandler } from 'react-native';
import type { EnterFullScreen } from './full-screen.types';

export const enterFullScreen: EnterFullScreen = (isWide, onLeave) => {
  // An iPad that shares its screen refuses, and the video then fills the window as it is.
  if (isWide) lockAsync(OrientationLock.LANDSCAPE).catch(() => undefined);
  const back = BackHandler.addEventListener('hardwareBackPress', () => {
    onLeave();
    return true;
  });
  return () => {
    back.remove();
    if (isWide) unlockAsync().catch(() => undefined);
  };
};

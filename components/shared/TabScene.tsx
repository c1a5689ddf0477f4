import { useIsFocused } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';

/** A browser keeps the other tabs behind the shown one, where the keyboard would still reach their controls. */
export function TabScene({ children }: { children: ReactNode }) {
  return <View className={useIsFocused() ? 'flex-1' : 'flex-1 web:invisible'}>{children}</View>;
}

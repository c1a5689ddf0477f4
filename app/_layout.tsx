import '@/global.css';
import { Stack } from 'expo-router';
import { KeyboardProvider } from 'react-native-keyboard-controller';
import { AppShell } from '@/components/shared/AppShell';
import { TapArea } from '@/components/ui/double-tap';

export const unstable_settings = { anchor: '(tabs)' };

// From iOS 26 a swipe anywhere goes back, which would take the scrubber's drag and a drawn arrow.
const SCREEN_OPTIONS = { headerShown: false, fullScreenGestureEnabled: false };

export default function RootLayout() {
  return (
    <KeyboardProvider preload={false}>
      <AppShell>
        <TapArea>
          <Stack screenOptions={SCREEN_OPTIONS} />
        </TapArea>
      </AppShell>
    </KeyboardProvider>
  );
}

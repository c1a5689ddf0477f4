import '@/global.css';
import { Stack } from 'expo-router';
import { KeyboardProvider } from 'react-native-keyboard-controller';
import { AppShell } from '@/components/shared/AppShell';
import { TapArea } from '@/components/ui/double-tap';

export const unstable_settings = { anchor: '(tabs)' };

export default function RootLayout() {
  return (
    <KeyboardProvider preload={false}>
      <AppShell>
        <TapArea>
          <Stack screenOptions={{ headerShown: false }} />
        </TapArea>
      </AppShell>
    </KeyboardProvider>
  );
}

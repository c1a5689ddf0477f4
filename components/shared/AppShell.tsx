import { DefaultTheme, ThemeProvider } from 'expo-router';
import { PortalHost } from '@rn-primitives/portal';
import { StatusBar } from 'expo-status-bar';
import AppWindow from 'lucide-react-native/icons/app-window';
import DatabaseZap from 'lucide-react-native/icons/database-zap';
import VideoOff from 'lucide-react-native/icons/video-off';
import { useEffect, type ReactNode } from 'react';
import { View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { ImportToasts } from '@/components/import/ImportToasts';
import { useUnsentToast } from '@/components/sharing/use-unsent-toast';
import { Button } from '@/components/ui/button';
import { useIsDialogOpen } from '@/components/ui/dialog';
import { Progress } from '@/components/ui/progress';
import { TOUCH_WATCH } from '@/lib/device/touches';
import { appWindow } from '@/lib/device/window';
import { useColors } from '@/lib/theme/use-colors';
import { useAwakeWhileFilesMove } from '@/stores/moving-files';
import { startApp, useStartup } from '@/stores/startup-store';
import { EmptyState } from './EmptyState';
import { ToastHost } from './toasts';

/** Shows the app once its records are read. */
export function AppShell({ children }: { children: ReactNode }) {
  const startup = useStartup();
  const { accent, background, card, foreground, border } = useColors();
  const colors = { ...DefaultTheme.colors, primary: accent, background, card, text: foreground, border };
  const isDialogOpen = useIsDialogOpen();
  useEffect(() => void startApp(), []);
  useUnsentToast();
  useAwakeWhileFilesMove();

  return (
    <GestureHandlerRootView style={{ flex: 1 }} {...TOUCH_WATCH}>
      <ThemeProvider value={{ ...DefaultTheme, colors }}>
        <View aria-hidden={isDialogOpen} collapsable={false} className="flex-1 bg-background">
          {startup.state === 'ready' && children}
          {startup.state === 'open-elsewhere' && (
            <EmptyState
              icon={AppWindow}
              title="The app is open in another tab"
              detail="It runs in one tab at a time, so that nothing you save is overwritten."
            >
              <Button label="Use it here" onPress={appWindow.takeOver} />
            </EmptyState>
          )}
          {startup.state === 'upgrading' && (
            <EmptyState
              icon={DatabaseZap}
              title="Updating your pieces"
              detail="This happens once. Keep the app open."
            >
              <View className="w-56">
                <Progress label="Updating your pieces" value={startup.progress} />
              </View>
            </EmptyState>
          )}
          {startup.state === 'no-storage' && (
            <EmptyState icon={VideoOff} title="This window cannot keep videos" detail={startup.problem} />
          )}
          {startup.state === 'failed' && (
            <EmptyState icon={DatabaseZap} title="Your pieces could not be opened" detail={startup.problem}>
              <Button label="Try again" onPress={() => void startApp()} />
            </EmptyState>
          )}
        </View>
        <StatusBar style="auto" />
        <PortalHost />
        <ImportToasts />
        <ToastHost />
      </ThemeProvider>
    </GestureHandlerRootView>
  );
}

import { router } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import type { ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { OfflineBanner } from '@/components/sharing/OfflineBanner';
import { AboveKeyboard } from '@/components/ui/above-keyboard';
import { Button } from '@/components/ui/button';
import { cn } from '@/components/ui/cn';
import { useIgnoreSecondTap } from '@/components/ui/double-tap';
import { Text } from '@/components/ui/text';

/** A page opened by its address has nothing behind it. */
const goBack = () => (router.canGoBack() ? router.back() : router.replace('/'));

interface ScreenProps {
  title: string;
  subtitle?: string;
  /** A tab has no way back, and the tab bar keeps it clear of the home bar. */
  isTab?: boolean;
  /** One icon button. */
  headerAction?: ReactNode;
  /** No header and no margins, for a video that takes the whole screen. */
  isBare?: boolean;
  children: ReactNode;
}

function Header({ title, subtitle, isTab, headerAction }: Omit<ScreenProps, 'children'>) {
  return (
    <View className="border-b border-border bg-card" style={{ paddingTop: useSafeAreaInsets().top }}>
      <View className="min-h-[60px] w-full max-w-3xl flex-row items-center gap-1 self-center px-1">
        <View className="w-12">
          {!isTab && <Button variant="ghost" isIconOnly icon={ChevronLeft} label="Back" onPress={goBack} />}
        </View>
        <View className="flex-1">
          <Text
            role="heading"
            variant={subtitle ? 'heading' : 'title'}
            numberOfLines={1}
            className="text-center"
          >
            {title}
          </Text>
          {subtitle ? (
            <Text variant="muted" numberOfLines={1} className="text-center">
              {subtitle}
            </Text>
          ) : null}
        </View>
        <View className="w-12">{headerAction}</View>
      </View>
    </View>
  );
}

/** The header, and below it a column that stays clear of the notch, the home bar and the keyboard. */
export function Screen({ isBare, children, ...header }: ScreenProps) {
  const { top, bottom, left, right } = useSafeAreaInsets();
  useIgnoreSecondTap();
  return (
    <View
      className={cn('flex-1', isBare ? 'bg-stage' : 'bg-background')}
      style={{
        paddingTop: isBare ? top : 0,
        paddingBottom: header.isTab ? 0 : bottom,
        paddingLeft: left,
        paddingRight: right,
      }}
    >
      {isBare ? <StatusBar style="light" /> : <Header {...header} />}
      {!isBare && <OfflineBanner />}
      <AboveKeyboard>
        <View className={cn('w-full flex-1 self-center', !isBare && 'max-w-3xl')}>{children}</View>
      </AboveKeyboard>
    </View>
  );
}

export function ScrollBody({ children }: { children: ReactNode }) {
  return (
    <ScrollView keyboardShouldPersistTaps="handled" contentContainerClassName="grow gap-4 p-4">
      {children}
    </ScrollView>
  );
}

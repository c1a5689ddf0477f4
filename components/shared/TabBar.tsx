import type { BottomTabBarProps } from 'expo-router/js-tabs';
import Clapperboard from 'lucide-react-native/icons/clapperboard';
import Metronome from 'lucide-react-native/icons/metronome';
import Settings from 'lucide-react-native/icons/settings';
import { Pressable, View } from 'react-native';
import { cn } from '@/components/ui/cn';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';

const TABS = [
  { route: 'index', title: 'Pieces', icon: Clapperboard },
  { route: 'practice', title: 'Practice', icon: Metronome },
  { route: 'settings', title: 'Settings', icon: Settings },
];

/** Grows with large text, which the navigator's own bar clips. */
export function TabBar({ state, navigation, insets }: BottomTabBarProps) {
  return (
    <View className="border-t border-border bg-background" style={{ paddingBottom: insets.bottom }}>
      <View role="tablist" className="w-full max-w-3xl flex-row self-center">
        {TABS.map(({ route, title, icon }) => {
          const isActive = state.routes[state.index]?.name === route;
          return (
            <Pressable
              key={route}
              role="tab"
              aria-selected={isActive}
              onPress={() => navigation.navigate(route)}
              className="min-h-14 flex-1 items-center justify-center gap-0.5 py-1.5 active:bg-muted"
            >
              <Icon as={icon} size={24} color={isActive ? 'accent' : 'muted-foreground'} />
              <Text
                className={cn(
                  'text-xs',
                  isActive ? 'font-semibold text-primary-text' : 'text-muted-foreground',
                )}
              >
                {title}
              </Text>
            </Pressable>
          );
        })}
      </View>
    </View>
  );
}

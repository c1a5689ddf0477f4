import { Tabs } from 'expo-router/js-tabs';
import { ImportBar } from '@/components/import/ImportBar';
import { TabBar } from '@/components/shared/TabBar';
import { TabScene } from '@/components/shared/TabScene';

export default function TabsLayout() {
  return (
    <Tabs
      tabBar={(props) => (
        <>
          <ImportBar />
          <TabBar {...props} />
        </>
      )}
      screenLayout={({ children }) => <TabScene>{children}</TabScene>}
      screenOptions={{ headerShown: false }}
    >
      <Tabs.Screen name="index" />
      <Tabs.Screen name="practice" />
      <Tabs.Screen name="settings" />
    </Tabs>
  );
}

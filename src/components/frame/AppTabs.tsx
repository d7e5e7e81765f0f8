import { Tabs } from 'expo-router/js-tabs';

import { AboveTabBar } from '@/components/ui/useInTabs';

import { TabBar, TABS } from './TabBar';

export function AppTabs() {
  return (
    <AboveTabBar value>
      <Tabs screenOptions={{ headerShown: false }} tabBar={(props) => <TabBar {...props} />}>
        {TABS.map(({ route }) => (
          <Tabs.Screen key={route} name={route} />
        ))}
      </Tabs>
    </AboveTabBar>
  );
}

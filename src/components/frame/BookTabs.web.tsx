import { Navigator, TabRouter } from 'expo-router';
import { useState } from 'react';
import { StyleSheet } from 'react-native';

import { Column } from '@/components/ui';
import { AboveTabBar } from '@/components/ui/useInTabs';

import { Leaves } from './Leaves.web';
import { TabBar, type TabBarProps, TABS } from './TabBar';

function TabbedPages() {
  const { state, navigation, NavigationContent } = Navigator.useContext();
  const open = state.routes[state.index]?.key ?? '';
  const [visited, setVisited] = useState([open]);
  if (!visited.includes(open)) setVisited([...visited, open]);
  return (
    <NavigationContent>
      <Column style={styles.book}>
        <Leaves only={visited} />
        <TabBar state={state} navigation={navigation as unknown as TabBarProps['navigation']} />
      </Column>
    </NavigationContent>
  );
}

export function BookTabs() {
  return (
    <AboveTabBar value>
      <Navigator router={TabRouter}>
        {TABS.map(({ route }) => (
          <Navigator.Screen key={route} name={route} />
        ))}
        <TabbedPages />
      </Navigator>
    </AboveTabBar>
  );
}

const styles = StyleSheet.create({ book: { flex: 1 } });

import { useIsFocused } from 'expo-router';
import { Tabs } from 'expo-router/js-tabs';
import { type ReactNode, useDeferredValue } from 'react';

import { AboveTabBar } from '@/components/ui/useInTabs';
import { useWords, WordsContext } from '@/i18n';
import { ThemeContext, useTheme } from '@/theme/context';

import { TabBar, TABS } from './TabBar';

/** A hidden tab follows a new language or theme in the background, after the one in view. */
function RestingWhileHidden({ children }: { children: ReactNode }) {
  const focused = useIsFocused();
  const [words, theme] = [useWords(), useTheme()];
  const [laterWords, laterTheme] = [useDeferredValue(words), useDeferredValue(theme)];
  return (
    <WordsContext value={focused ? words : laterWords}>
      <ThemeContext value={focused ? theme : laterTheme}>{children}</ThemeContext>
    </WordsContext>
  );
}

export function AppTabs() {
  return (
    <AboveTabBar value>
      <Tabs
        screenOptions={{ headerShown: false }}
        screenLayout={({ children }) => <RestingWhileHidden>{children}</RestingWhileHidden>}
        tabBar={(props) => <TabBar {...props} />}
      >
        {TABS.map(({ route }) => (
          <Tabs.Screen key={route} name={route} />
        ))}
      </Tabs>
    </AboveTabBar>
  );
}

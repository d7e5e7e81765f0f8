import type { BottomTabBarProps } from 'expo-router/js-tabs';
import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Across, Column, Hairline, Text, Touch } from '@/components/ui';
import { useWords } from '@/i18n';
import { MARGIN, useLayout, useTheme } from '@/theme';

export const TABS = [
  { route: '(today)', name: 'today' },
  { route: 'library', name: 'library' },
  { route: 'cast', name: 'cast' },
  { route: 'journal', name: 'journal' },
  { route: 'settings', name: 'settings' },
] as const;

interface TabProps extends Pick<BottomTabBarProps, 'navigation'> {
  tab: (typeof TABS)[number];
  routeKey: string | undefined;
  active: boolean;
}

function Tab({ tab: { route, name }, routeKey, active, navigation }: TabProps) {
  const { t } = useWords();
  const { colors } = useTheme();
  const tone = active ? 'cinnabar' : 'softInk';
  const seal = name === 'cast';
  const open = () => {
    // The event lets a second tap on the open tab return its stack to the first page.
    navigation.emit({ type: 'tabPress', target: routeKey, canPreventDefault: true });
    if (!active) navigation.navigate(route);
  };
  return (
    <Touch
      role="tab"
      aria-selected={active}
      aria-label={t(`common.tabs.${name}`)}
      repeatable
      onPress={open}
      style={styles.tab}
    >
      <Column style={[styles.mark, seal && { backgroundColor: colors.cinnabar }]}>
        <Text preset="subhead" maxScale={1} tone={seal ? 'paper' : tone}>
          {t(`common.marks.${name}`)}
        </Text>
      </Column>
      <Text preset="caption" maxScale={1.2} tone={tone} bold={active}>
        {t(`common.tabs.${name}`)}
      </Text>
    </Touch>
  );
}

export function TabBar({ state: { routes, index }, navigation }: BottomTabBarProps) {
  const { colors } = useTheme();
  const { column } = useLayout();
  const { bottom } = useSafeAreaInsets();
  return (
    <Column role="navigation" style={{ backgroundColor: colors.paper, paddingBottom: bottom }}>
      <Hairline />
      <Across role="tablist" style={[styles.bar, { width: column + 2 * MARGIN }]}>
        {TABS.map((tab) => (
          <Tab
            key={tab.name}
            tab={tab}
            routeKey={routes.find(({ name }) => name === tab.route)?.key}
            active={routes[index]?.name === tab.route}
            navigation={navigation}
          />
        ))}
      </Across>
    </Column>
  );
}

const styles = StyleSheet.create({
  bar: { alignSelf: 'center' },
  tab: { flex: 1, alignItems: 'center', paddingVertical: 8, gap: 2 },
  mark: { width: 32, height: 32, borderRadius: 4, alignItems: 'center', justifyContent: 'center' },
});

import { Navigator, useNavigation } from 'expo-router';
import type { BottomTabNavigationProp } from 'expo-router/js-tabs';
import { type ParamListBase, StackActions } from 'expo-router/react-navigation';
import { useEffect } from 'react';

import { Leaves } from './Leaves.web';

function StackedPages() {
  const { state, navigation, NavigationContent } = Navigator.useContext();
  const tab = useNavigation<BottomTabNavigationProp<ParamListBase>>();
  const { index, key } = state;
  useEffect(
    () =>
      tab.addListener('tabPress', () => {
        if (index > 0 && tab.isFocused())
          navigation.dispatch({ ...StackActions.popToTop(), target: key });
      }),
    [tab, navigation, index, key],
  );
  return (
    <NavigationContent>
      <Leaves />
    </NavigationContent>
  );
}

export const PageStack = () => (
  <Navigator>
    <StackedPages />
  </Navigator>
);

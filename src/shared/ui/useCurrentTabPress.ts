import type { BottomTabNavigationProp } from '@react-navigation/bottom-tabs';
import { NavigationContext } from '@react-navigation/native';
import { useContext, useEffect, useEffectEvent } from 'react';
import type { TabParamList } from '../navigation/routes';

/**
 * Calls `onPress` when the user presses the tab that already shows the component. Unlike React
 * Navigation's `useScrollToTop`, it can be called outside a navigator, where it does nothing.
 */
export function useCurrentTabPress(onPress: () => void): void {
  const navigation = useContext(NavigationContext) as
    BottomTabNavigationProp<TabParamList> | undefined;
  const handlePress = useEffectEvent(onPress);
  useEffect(
    () =>
      navigation?.addListener('tabPress', () => {
        if (navigation.isFocused()) {
          handlePress();
        }
      }),
    [navigation],
  );
}

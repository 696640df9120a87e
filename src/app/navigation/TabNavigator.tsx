import {
  createBottomTabNavigator,
  type BottomTabBarProps,
} from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { ClientsScreen } from '../../features/clients/screens/ClientsScreen';
import { HomeScreen } from '../../features/home/screens/HomeScreen';
import { SettingsScreen } from '../../features/settings/screens/SettingsScreen';
import { createLazyComponent } from '../../shared/createLazyComponent';
import type { TabParamList } from '../../shared/navigation/routes';
import { ProjectsTab } from './ProjectsTab';
import { renderScreenLayout } from './ScreenVisibilityProvider';
import { TabBar } from './TabBar';

// It imports the gesture libraries, which launch must not evaluate.
const CalendarScreen = createLazyComponent(
  async () =>
    (await import('../../features/calendar/screens/CalendarScreen'))
      .CalendarScreen,
);

const Tab = createBottomTabNavigator<TabParamList>();

function renderTabBar(props: BottomTabBarProps): ReactElement {
  return <TabBar {...props} />;
}

export function TabNavigator(): ReactElement {
  return (
    <Tab.Navigator
      tabBar={renderTabBar}
      screenLayout={renderScreenLayout}
      screenOptions={{ headerShown: false }}
    >
      <Tab.Screen name="Home" component={HomeScreen} />
      <Tab.Screen name="Projects" getComponent={() => ProjectsTab} />
      <Tab.Screen name="Calendar" component={CalendarScreen} />
      <Tab.Screen name="Clients" getComponent={() => ClientsScreen} />
      <Tab.Screen name="Settings" getComponent={() => SettingsScreen} />
    </Tab.Navigator>
  );
}

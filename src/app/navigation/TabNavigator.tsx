import {
  createBottomTabNavigator,
  type BottomTabBarProps,
} from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { CalendarScreen } from '../../features/calendar/screens/CalendarScreen';
import { ClientsScreen } from '../../features/clients/screens/ClientsScreen';
import { HomeScreen } from '../../features/home/screens/HomeScreen';
import { SettingsScreen } from '../../features/settings/screens/SettingsScreen';
import type { TabParamList } from '../../shared/navigation/routes';
import { ProjectsTab } from './ProjectsTab';
import { renderScreenLayout } from './ScreenVisibilityProvider';
import { TabBar } from './TabBar';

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
      <Tab.Screen name="Calendar" getComponent={() => CalendarScreen} />
      <Tab.Screen name="Clients" getComponent={() => ClientsScreen} />
      <Tab.Screen name="Settings" getComponent={() => SettingsScreen} />
    </Tab.Navigator>
  );
}

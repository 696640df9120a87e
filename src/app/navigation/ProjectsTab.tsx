import type { BottomTabScreenProps } from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { ProjectsScreen } from '../../features/projects/screens/ProjectsScreen';
import { createLazyComponent } from '../../shared/createLazyComponent';
import type { TabParamList } from '../../shared/navigation/routes';

const MapScreen = createLazyComponent(
  async () => (await import('../../features/map/screens/MapScreen')).MapScreen,
);

/** The Projects tab shows either the list or the map. */
export function ProjectsTab({
  navigation,
  route,
}: BottomTabScreenProps<TabParamList, 'Projects'>): ReactElement {
  return route.params?.view === 'map' ? (
    <MapScreen onShowList={() => navigation.setParams({ view: 'list' })} />
  ) : (
    <ProjectsScreen
      key={route.params?.listKey}
      onShowMap={() => navigation.setParams({ view: 'map' })}
    />
  );
}

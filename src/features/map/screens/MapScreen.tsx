import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useDevice } from '../../../shared/device';
import { createStylesHook } from '../../../shared/theme';
import {
  EmptyState,
  Icon,
  IconButton,
  QueryContent,
  Screen,
  ScrollContent,
  Skeleton,
} from '../../../shared/ui';
import { useProjectLocations } from '../../projects/api/locations';
import { ProjectMap } from '../components/ProjectMap';

export function MapScreen({
  onShowList,
}: {
  onShowList(): void;
}): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { MapView } = useDevice();
  const query = useProjectLocations({ enabled: MapView !== undefined });
  return (
    <Screen
      title={t('projects.title')}
      leftAction={null}
      rightAction={
        <IconButton
          icon="list"
          label={t('projects.showList')}
          onPress={onShowList}
        />
      }
    >
      {MapView ? (
        <QueryContent
          query={query}
          skeleton={
            <Skeleton style={styles.skeleton}>
              <Icon name="map" size={64} color="border" />
            </Skeleton>
          }
        >
          {locations =>
            locations.items.length + locations.missingCount > 0 ? (
              <ProjectMap MapView={MapView} locations={locations} />
            ) : (
              <ScrollContent onRefresh={query.refetch}>
                <EmptyState
                  icon="map"
                  title={t('projects.empty.unassigned.title')}
                  message={t('projects.empty.unassigned.message')}
                />
              </ScrollContent>
            )
          }
        </QueryContent>
      ) : (
        <ScrollContent>
          <EmptyState
            icon="map"
            title={t('map.unavailable.title')}
            message={t('map.unavailable.message')}
            actions={[{ label: t('projects.showList'), onPress: onShowList }]}
          />
        </ScrollContent>
      )}
    </Screen>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  skeleton: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.surfaceAlt,
  },
}));

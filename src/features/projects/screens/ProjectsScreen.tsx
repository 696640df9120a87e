import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { IconButton, Screen } from '../../../shared/ui';
import { ProjectBrowser } from '../components/ProjectBrowser';

export function ProjectsScreen({
  onShowMap,
}: {
  onShowMap(): void;
}): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const [search, setSearch] = useState('');
  return (
    <Screen
      title={t('projects.title')}
      leftAction={null}
      rightAction={
        <IconButton
          icon="map"
          label={t('projects.showMap')}
          onPress={onShowMap}
        />
      }
    >
      <ProjectBrowser
        search={search}
        onSearch={setSearch}
        onSelect={project =>
          navigation.navigate('Project', { projectId: project.id })
        }
      />
    </Screen>
  );
}

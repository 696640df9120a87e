import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import type { Schemas } from '../../../shared/api';
import { joinDetails } from '../../../shared/format';
import { ProjectRow } from '../../projects/components/ProjectRow';

export function ProjectResult({
  project,
}: {
  project: Schemas['Project'];
}): ReactElement {
  const navigation = useNavigation();
  return (
    <ProjectRow
      project={project}
      subtitle={joinDetails(project.clientName, project.address)}
      onPress={() => navigation.navigate('Project', { projectId: project.id })}
    />
  );
}

import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { RecordFormPlaceholder } from '../../../shared/forms/RecordFormPlaceholder';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { useProject } from '../../projects/api/projects';
import { useObservation } from '../api/observations';
import { ObservationForm } from '../components/ObservationForm';

export function ObservationFormScreen({
  route,
}: StackScreenProps<'ObservationForm'>): ReactElement {
  const { projectId, observationId } = route.params;
  const { t } = useTranslation();
  const projectQuery = useProject(projectId);
  const observationQuery = useObservation(observationId);
  if (projectQuery.data && (!observationId || observationQuery.data)) {
    return (
      <ObservationForm
        project={projectQuery.data}
        observation={observationQuery.data}
      />
    );
  }
  return (
    <RecordFormPlaceholder
      title={t('observations.detail.title')}
      query={projectQuery.data ? observationQuery : projectQuery}
    />
  );
}

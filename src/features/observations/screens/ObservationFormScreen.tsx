import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { RecordFormPlaceholder } from '../../../shared/forms/RecordFormPlaceholder';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { FormDraftScope } from '../../drafts/FormDraftScope';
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
      <FormDraftScope route={route}>
        <ObservationForm
          project={projectQuery.data}
          observation={observationQuery.data}
        />
      </FormDraftScope>
    );
  }
  return (
    <RecordFormPlaceholder
      title={t('observations.detail.title')}
      query={projectQuery.data ? observationQuery : projectQuery}
    />
  );
}

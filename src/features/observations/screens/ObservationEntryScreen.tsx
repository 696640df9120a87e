import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { RecordFormPlaceholder } from '../../../shared/forms/RecordFormPlaceholder';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { FormDraftScope } from '../../drafts/FormDraftScope';
import { useObservation } from '../api/observations';
import { EntryForm } from '../components/EntryForm';

export function ObservationEntryScreen({
  route,
}: StackScreenProps<'ObservationEntry'>): ReactElement {
  const { observationId, status } = route.params;
  const { t } = useTranslation();
  const query = useObservation(observationId);
  return query.data ? (
    <FormDraftScope route={route}>
      <EntryForm observation={query.data} status={status} />
    </FormDraftScope>
  ) : (
    <RecordFormPlaceholder
      title={t('observations.detail.title')}
      query={query}
    />
  );
}

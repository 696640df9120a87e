import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState, PagedList, Screen } from '../../../shared/ui';
import { ObservationLink } from '../components/ObservationLink';
import { useOverdueObservations } from '../hooks/useOverdueObservations';

export function OverdueObservationsScreen(): ReactElement {
  const { t } = useTranslation();
  const query = useOverdueObservations();
  return (
    <Screen title={t('observations.overdue.title')}>
      <PagedList
        query={query}
        renderItem={observation => (
          <ObservationLink observation={observation} showsProject />
        )}
        emptyState={
          <EmptyState
            icon="checkCircle"
            title={t('observations.overdue.empty.title')}
            message={t('observations.overdue.empty.message')}
          />
        }
      />
    </Screen>
  );
}

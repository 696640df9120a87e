import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { PagedQuery, Schemas } from '../../../shared/api';
import { Card, ListRow, RetryRow, Section } from '../../../shared/ui';
import { ObservationLink } from '../../observations/components/ObservationLink';

/** The first overdue observations. It is hidden while they load, and if there are none. */
export function OverdueObservations({
  query,
}: {
  query: PagedQuery<Schemas['ObservationPage']>;
}): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const page = query.data?.pages[0];
  if (query.isPending || page?.items.length === 0) {
    return null;
  }
  return (
    <Section title={t('observations.overdue.title')}>
      <Card>
        {query.isLoadingError && <RetryRow query={query} />}
        {page?.items.map(observation => (
          <ObservationLink
            key={observation.id}
            observation={observation}
            showsProject
          />
        ))}
        {page?.nextCursor && (
          <ListRow
            title={t('observations.overdue.showAll')}
            titleColor="accent"
            onPress={() => navigation.navigate('OverdueObservations')}
          />
        )}
      </Card>
    </Section>
  );
}

import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { PageHeader } from '../../shared/ui/PageHeader';
import { ExportMenu } from './ExportMenu';
import { ObservationFilters } from './ObservationFilters';
import { ObservationPanel } from './ObservationPanel';
import { ObservationTable } from './ObservationTable';
import { useObservationFilter } from './useObservationFilter';

export function ObservationsPage(): ReactElement {
  const { t } = useTranslation();
  const filter = useObservationFilter(undefined);
  return (
    <>
      <PageHeader
        title={t('observations.title')}
        actions={<ExportMenu filter={filter} />}
      />
      <ObservationFilters filter={filter} />
      <ObservationTable filter={filter} />
      <ObservationPanel />
    </>
  );
}

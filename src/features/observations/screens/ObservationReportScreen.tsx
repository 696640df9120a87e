import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { MAX_PAGE_SIZE, useApi } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  EmptyState,
  ErrorState,
  Screen,
  ScrollContent,
} from '../../../shared/ui';
import { useIsNarrowLayout } from '../../../shared/useIsNarrowLayout';
import { GeneratedPdfPreview } from '../../files/components/GeneratedPdfPreview';
import { PdfPlaceholder } from '../../files/components/PdfPlaceholder';
import {
  getObservationReportUrl,
  useObservationList,
} from '../api/observations';
import { PartyFilter } from '../components/PartyFilter';
import { useToday } from '../hooks/useToday';

/** The PDF of the open observations, of everyone or of one responsible party. */
export function ObservationReportScreen({
  route,
  navigation,
}: StackScreenProps<'ObservationReport'>): ReactElement {
  const { projectId, responsibleParty } = route.params;
  const { t } = useTranslation();
  const api = useApi();
  const timeZone = useDevice().getTimeZone();
  const isNarrow = useIsNarrowLayout();
  const today = useToday();
  const filter = { projectId, responsibleParty };
  const query = useObservationList({
    ...filter,
    status: ['open'],
    limit: MAX_PAGE_SIZE,
  });
  const firstObservation = query.data?.pages[0]?.items[0];

  function renderContent(): ReactElement {
    if (query.isPending) {
      return <PdfPlaceholder />;
    }
    if (!firstObservation) {
      return (
        <ScrollContent>
          {query.error ? (
            <ErrorState error={query.error} onRetry={query.refetch} />
          ) : (
            <EmptyState
              icon="checkCircle"
              title={t('observations.list.empty.open')}
              message={t('observations.report.empty')}
            />
          )}
        </ScrollContent>
      );
    }
    const nameParts = [
      t('observations.report.title'),
      firstObservation.projectCode,
      responsibleParty,
      today,
    ];
    return (
      <GeneratedPdfPreview
        url={getObservationReportUrl(api, { ...filter, timeZone })}
        projectId={projectId}
        name={nameParts.filter(Boolean).join(' ')}
        revision={query.data}
      />
    );
  }

  return (
    <Screen
      title={t(isNarrow ? 'observations.title' : 'observations.report.title')}
    >
      <PartyFilter
        projectId={projectId}
        value={responsibleParty}
        onChange={name => navigation.setParams({ responsibleParty: name })}
      />
      {renderContent()}
    </Screen>
  );
}

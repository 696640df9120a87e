import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useApi } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { QueryContent, Screen } from '../../../shared/ui';
import { GeneratedPdfPreview } from '../../files/components/GeneratedPdfPreview';
import { PdfPlaceholder } from '../../files/components/PdfPlaceholder';
import { useObservation } from '../api/observations';

export function ObservationPdfScreen({
  route,
}: StackScreenProps<'ObservationPdf'>): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const timeZone = useDevice().getTimeZone();
  const query = useObservation(route.params.observationId);
  const title = query.data
    ? t('observations.numberedTitle', { number: query.data.number })
    : t('observations.detail.title');
  return (
    <Screen title={title}>
      <QueryContent query={query} skeleton={<PdfPlaceholder />}>
        {observation => (
          <GeneratedPdfPreview
            url={api.getUrl('/observations/{id}/pdf', observation.id, {
              timeZone,
            })}
            projectId={observation.projectId}
            name={`${title} ${observation.projectCode}`}
            revision={observation}
          />
        )}
      </QueryContent>
    </Screen>
  );
}

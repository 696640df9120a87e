import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useApi, type Schemas } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { InlineMessage, QueryContent, Screen, Text } from '../../../shared/ui';
import { GeneratedPdfPreview } from '../../files/components/GeneratedPdfPreview';
import { PdfPlaceholder } from '../../files/components/PdfPlaceholder';
import { describeMissingItems } from '../../site/visitTexts';
import { useSiteVisit } from '../api/siteVisit';

function Minutes({ visit }: { visit: Schemas['SiteVisit'] }): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const { formatPattern } = useFormatters();
  const { id, projectId, number, startedAt, reportFileId, reportPageCount } =
    visit;
  const warning = describeMissingItems(t, visit);
  return (
    <GeneratedPdfPreview
      url={api.getUrl('/site-visits/{id}/report', id)}
      projectId={projectId}
      name={`${t('siteVisits.minutes.title', { number })} ${formatPattern(startedAt, 'yyyy-MM-dd')}`}
    >
      {warning !== '' && (
        <InlineMessage tone="warning" icon="info" message={warning} />
      )}
      {reportPageCount !== undefined && (
        <Text variant="secondary" color="textMuted" isCentered>
          {joinDetails(
            reportFileId && t('siteVisits.minutes.filed'),
            t('files.pageCount', { count: reportPageCount }),
          )}
        </Text>
      )}
    </GeneratedPdfPreview>
  );
}

export function MinutesScreen({
  route,
}: StackScreenProps<'Minutes'>): ReactElement {
  const { t } = useTranslation();
  const query = useSiteVisit(route.params.siteVisitId);
  const number = query.data?.number;
  return (
    <Screen
      title={
        number
          ? t('siteVisits.minutes.title', { number })
          : t('siteVisits.sending.title')
      }
    >
      <QueryContent query={query} skeleton={<PdfPlaceholder />}>
        {visit => <Minutes visit={visit} />}
      </QueryContent>
    </Screen>
  );
}

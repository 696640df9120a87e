import { Button, Stack, Text } from '@mantine/core';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useProject } from '../../../src/features/projects/api/projects';
import {
  describeMissingItems,
  formatVisitCounts,
} from '../../../src/features/site/visitTexts';
import { useSiteVisit } from '../../../src/features/siteVisits/api/siteVisit';
import { useApi, type Schemas } from '../../../src/shared/api';
import { joinDetails, useFormatters } from '../../../src/shared/format';
import { Dialog } from '../../shared/ui/Dialog';
import { Icon } from '../../shared/ui/Icon';
import { InlineMessage } from '../../shared/ui/InlineMessage';
import { QueryContent } from '../../shared/ui/QueryContent';
import { useDownload } from '../../shared/useDownload';
import { PdfViewer } from '../files/preview/PdfViewer';
import { AttachedPhotos } from '../observations/AttachedPhotos';
import styles from './MinutesDialog.module.css';

function Detail({
  label,
  children,
}: {
  label: string;
  children: ReactNode;
}): ReactNode {
  return (
    children && (
      <div>
        <Text size="xs" c="dimmed" fw={600}>
          {label}
        </Text>
        <div className={styles.value}>{children}</div>
      </div>
    )
  );
}

function Minutes({
  visit,
}: {
  visit: Schemas['SiteVisitDetail'];
}): ReactElement {
  const { t } = useTranslation();
  const { formatDateAndTime, formatTime, formatPattern } = useFormatters();
  const download = useDownload();
  const url = useApi().getUrl('/site-visits/{id}/report', visit.id);
  const { number, startedAt, endedAt, photos } = visit;
  const warning = describeMissingItems(t, visit);
  const nameParts = [
    t('site.visits.number', { number }),
    useProject(visit.projectId).data?.code,
    formatPattern(startedAt, 'yyyy-MM-dd'),
  ];
  const fileName = `${nameParts.filter(Boolean).join(' ')}.pdf`;

  return (
    <div className={styles.layout}>
      <div className={styles.document}>
        <PdfViewer url={url} />
      </div>
      <Stack gap="md" className={styles.details}>
        <Button
          leftSection={<Icon name="download" size={18} />}
          loading={download.isPending}
          flex="none"
          onClick={() => download.mutate({ url, fileName })}
        >
          {t('office.site.minutes.download')}
        </Button>
        {warning && <InlineMessage tone="warning">{warning}</InlineMessage>}
        <Detail label={t('office.site.minutes.period')}>
          {`${formatDateAndTime(startedAt)} – ${formatTime(endedAt)}`}
        </Detail>
        <Detail label={t('office.site.minutes.author')}>
          {visit.authorName}
        </Detail>
        <Detail label={t('office.site.minutes.attendees')}>
          {visit.attendees
            .map(({ name, role }) => joinDetails(name, role))
            .join('\n')}
        </Detail>
        <Detail label={t('observations.title')}>
          {formatVisitCounts(t, visit)}
        </Detail>
        <Detail label={t('office.site.minutes.notes')}>{visit.notes}</Detail>
        <Detail label={t('observations.entry.photos')}>
          {photos.length > 0 && (
            <AttachedPhotos photos={photos} projectId={visit.projectId} />
          )}
        </Detail>
      </Stack>
    </div>
  );
}

export function MinutesDialog({
  id,
  onClose,
}: {
  id: string;
  onClose(): void;
}): ReactElement {
  const { t } = useTranslation();
  const query = useSiteVisit(id);
  const number = query.data?.number;
  return (
    <Dialog
      title={
        number ? t('site.visits.number', { number }) : t('site.visits.title')
      }
      size={1100}
      onClose={onClose}
    >
      <QueryContent query={query}>
        {visit => <Minutes visit={visit} />}
      </QueryContent>
    </Dialog>
  );
}

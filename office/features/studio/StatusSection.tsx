import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useServerStatus } from '../../../src/features/studio/api/studio';
import type { Schemas } from '../../../src/shared/api';
import { useFormatters } from '../../../src/shared/format';
import { LoadingBlock } from '../../shared/ui/LoadingState';
import { QueryContent } from '../../shared/ui/QueryContent';
import { Section } from '../../shared/ui/Section';
import { StatusRow } from './StatusRow';
import { TestEmailButton } from './TestEmailButton';

const LOW_DISK_SPACE_BYTES = 5e9;

function StatusRows({
  status,
}: {
  status: Schemas['ServerStatus'];
}): ReactElement {
  const { t } = useTranslation(undefined, {
    keyPrefix: 'office.studio.status',
  });
  const { formatFileSize } = useFormatters();
  const { canSendEmail, isJobQueueReachable, hasVips } = status;
  const isDiskLow = status.freeDiskBytes < LOW_DISK_SPACE_BYTES;
  return (
    <>
      <StatusRow label={t('version')} value={status.version} tone="textMuted" />
      <StatusRow
        label={t('disk.label')}
        value={t('disk.value', {
          free: formatFileSize(status.freeDiskBytes),
          total: formatFileSize(status.totalDiskBytes),
        })}
        tone={isDiskLow ? 'danger' : 'success'}
        hint={isDiskLow && t('disk.lowHint')}
      />
      <StatusRow
        label={t('jobs.label')}
        value={t(isJobQueueReachable ? 'jobs.running' : 'jobs.stopped')}
        tone={isJobQueueReachable ? 'success' : 'danger'}
        hint={t(isJobQueueReachable ? 'jobs.backlog' : 'jobs.stoppedHint', {
          emailCount: status.pendingEmailCount,
          previewCount: status.pendingThumbnailCount,
        })}
      />
      <StatusRow
        label={t('vips.label')}
        value={t(hasVips ? 'vips.installed' : 'vips.missing')}
        tone={hasVips ? 'success' : 'warning'}
        hint={!hasVips && t('vips.missingHint')}
      />
      <StatusRow
        label={t('mail.label')}
        value={t(canSendEmail ? 'mail.configured' : 'mail.missing')}
        tone={canSendEmail ? 'success' : 'warning'}
        hint={!canSendEmail && t('mail.missingHint')}
      >
        {canSendEmail && <TestEmailButton />}
      </StatusRow>
    </>
  );
}

export function StatusSection(): ReactElement {
  const { t } = useTranslation();
  const { data, error, refetch } = useServerStatus();
  return (
    <Section title={t('office.studio.status.title')}>
      <QueryContent
        // After a failed check, the previous figures would claim that all is well.
        query={{ data: error ? undefined : data, error, refetch }}
        loading={<LoadingBlock height={230} />}
      >
        {status => <StatusRows status={status} />}
      </QueryContent>
    </Section>
  );
}

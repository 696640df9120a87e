import {
  ActionIcon,
  Button,
  Group,
  Paper,
  Progress,
  Text,
} from '@mantine/core';
import { useElementSize } from '@mantine/hooks';
import { useQueryClient } from '@tanstack/react-query';
import {
  useEffect,
  useState,
  useSyncExternalStore,
  type ReactElement,
} from 'react';
import { useTranslation } from 'react-i18next';
import { invalidateEntities } from '../../../../src/shared/api';
import { joinDetails } from '../../../../src/shared/format';
import { useConfirm } from '../../../shared/ui/useConfirm';
import { Icon } from '../../../shared/ui/Icon';
import { canRetry, isRunning, isUnfinished, type Upload } from './model';
import type { Uploader } from './Uploader';
import { UploadList } from './UploadList';
import styles from './UploadPanel.module.css';
import { ConflictButtons } from './UploadRow';

function getPercentage(uploads: Upload[]): number {
  let sentBytes = 0;
  let totalBytes = 0;
  for (const upload of uploads) {
    if (isRunning(upload) || upload.status === 'uploaded') {
      sentBytes += upload.sentBytes;
      totalBytes += upload.file?.size ?? 0;
    }
  }
  return totalBytes > 0 ? Math.floor((100 * sentBytes) / totalBytes) : 0;
}

/** Sets `--upload-panel-height`, by which the page grows so that its end scrolls clear of the panel. */
function useReservedHeight(height: number): void {
  useEffect(() => {
    const { style } = document.documentElement;
    style.setProperty('--upload-panel-height', `${height}px`);
    return () => {
      style.removeProperty('--upload-panel-height');
    };
  }, [height]);
}

export default function UploadPanel({
  uploader,
}: {
  uploader: Uploader;
}): ReactElement | null {
  const { t } = useTranslation();
  const confirm = useConfirm();
  const queryClient = useQueryClient();
  const uploads = useSyncExternalStore(uploader.subscribe, uploader.getUploads);
  const [isExpanded, setIsExpanded] = useState(true);
  const isBusy = uploads.some(isRunning);
  const { ref, height } = useElementSize();
  useReservedHeight(uploads.length > 0 ? height : 0);
  useEffect(() => {
    // Live events show the files as they arrive, but the socket can be down.
    if (!isBusy) {
      void invalidateEntities(queryClient, ['file', 'folder']);
    }
  }, [isBusy, queryClient]);

  if (uploads.length === 0) {
    return null;
  }
  const conflicts = uploads.filter(({ status }) => status === 'conflict');
  const failedCount = uploads.filter(
    ({ status }) => status === 'failed',
  ).length;
  const uploadedCount = uploads.filter(
    ({ status }) => status === 'uploaded',
  ).length;
  const retryable = uploads.filter(canRetry);
  const conflictText = t('office.files.uploads.conflicts', {
    count: conflicts.length,
  });
  const details = joinDetails(
    conflicts.length > 0 && conflictText,
    isBusy && t('office.files.uploads.keepTabOpen'),
  );

  function confirmDiscard(): Promise<boolean> {
    return confirm({
      title: t('office.files.uploads.discard.title'),
      message: t('office.files.uploads.discard.message'),
      confirmLabel: t('office.files.uploads.discard.confirm'),
      cancelLabel: t('common.back'),
      isDestructive: true,
    });
  }

  async function cancelUploads(): Promise<void> {
    if (await confirmDiscard()) {
      uploader.getUploads().forEach(({ id }) => uploader.cancelUpload(id));
    }
  }

  async function closePanel(): Promise<void> {
    if (!uploads.some(isUnfinished) || (await confirmDiscard())) {
      uploader.clearUploads();
      setIsExpanded(true);
    }
  }

  return (
    <Paper
      ref={ref}
      component="section"
      aria-label={t('office.files.uploads.title')}
      withBorder
      shadow="md"
      className={styles.panel}
    >
      <div className={styles.header}>
        {/* A screen reader announces the outcome, and not every file. */}
        <div role="status" aria-busy={isBusy} className={styles.rowText}>
          <Text fw={700}>
            {t('office.files.uploads.progress', {
              uploadedCount,
              totalCount: uploads.length,
            })}
          </Text>
          <Group gap="sm" fz="xs" c="dimmed" style={{ rowGap: 0 }}>
            {failedCount > 0 && (
              <Text span inherit c="danger">
                {t('office.files.uploads.failedCount', { count: failedCount })}
              </Text>
            )}
            {details}
          </Group>
        </div>
        <ActionIcon
          aria-label={t(
            isExpanded
              ? 'office.files.uploads.hideList'
              : 'office.files.uploads.showList',
          )}
          onClick={() => setIsExpanded(!isExpanded)}
        >
          <Icon name={isExpanded ? 'chevronDown' : 'chevronUp'} />
        </ActionIcon>
        {!isBusy && (
          <ActionIcon aria-label={t('common.close')} onClick={closePanel}>
            <Icon name="close" />
          </ActionIcon>
        )}
      </div>
      {isBusy && (
        <Progress
          aria-label={t('office.files.uploads.title')}
          value={getPercentage(uploads)}
          size="sm"
          radius={0}
        />
      )}
      {isExpanded && (
        <>
          {conflicts.length > 1 && (
            <div className={styles.allConflicts}>
              <Text fw={600}>
                {t('office.files.uploads.allConflicts', {
                  count: conflicts.length,
                })}
              </Text>
              <ConflictButtons
                label={conflictText}
                onChoose={choice =>
                  conflicts.forEach(({ id }) =>
                    uploader.resolveConflict(id, choice),
                  )
                }
              />
            </div>
          )}
          <UploadList uploads={uploads} uploader={uploader} />
          {(isBusy || retryable.length > 0) && (
            <Group justify="flex-end" gap="sm" className={styles.footer}>
              {retryable.length > 0 && (
                <Button
                  size="xs"
                  variant="default"
                  onClick={() =>
                    retryable.forEach(({ id }) => uploader.retryUpload(id))
                  }
                >
                  {t('office.files.uploads.retryAll')}
                </Button>
              )}
              {isBusy && (
                <Button size="xs" variant="default" onClick={cancelUploads}>
                  {t('office.files.uploads.cancelAll')}
                </Button>
              )}
            </Group>
          )}
        </>
      )}
    </Paper>
  );
}

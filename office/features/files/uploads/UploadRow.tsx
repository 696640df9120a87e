import { ActionIcon, Button, Group, Progress, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { getItemErrorMessage } from '../../../../src/features/uploads/uploadErrors';
import { useFormatters } from '../../../../src/shared/format';
import type { ColorName } from '../../../../src/shared/theme/tokens';
import { Icon, type IconName } from '../../../shared/ui/Icon';
import {
  canRetry,
  isRunning,
  type ConflictChoice,
  type Upload,
  type UploadStatus,
} from './model';
import type { Uploader } from './Uploader';
import styles from './UploadPanel.module.css';

const ICON_BY_STATUS: Record<UploadStatus, [IconName, ColorName]> = {
  waiting: ['clock', 'textMuted'],
  sending: ['cloudUpload', 'accent'],
  retrying: ['cloudOff', 'warning'],
  cancelling: ['clock', 'textMuted'],
  conflict: ['warning', 'warning'],
  failed: ['error', 'danger'],
  uploaded: ['checkCircleFilled', 'success'],
  skipped: ['void', 'textMuted'],
  cancelled: ['void', 'textMuted'],
};

export function ConflictButtons({
  label,
  onChoose,
}: {
  label: string;
  onChoose(choice: ConflictChoice): void;
}): ReactElement {
  const { t } = useTranslation();
  return (
    <Group role="group" aria-label={label} gap={6} mt={6}>
      {(['replace', 'keepBoth', 'skip'] as const).map(choice => (
        <Button
          key={choice}
          size="xs"
          px="sm"
          variant={choice === 'replace' ? 'filled' : 'default'}
          onClick={() => onChoose(choice)}
        >
          {t(`office.files.uploads.choices.${choice}`)}
        </Button>
      ))}
    </Group>
  );
}

function useStatusText({
  status,
  errorCode = '',
  name,
  file,
  conflictingFile,
  storedFile,
  replacesFileId,
}: Upload): string {
  const { t } = useTranslation();
  const { formatDate, formatFileSize } = useFormatters();
  if (status === 'failed') {
    return t(`office.files.uploads.errors.${errorCode}`, {
      defaultValue: getItemErrorMessage(t, errorCode),
    });
  }
  if (status === 'conflict') {
    const { contentCreatedAt, sizeBytes } = conflictingFile!;
    return t('office.files.uploads.status.conflict', {
      date: formatDate(contentCreatedAt),
      size: formatFileSize(sizeBytes),
    });
  }
  if (status === 'uploaded' && !file) {
    return t('office.files.uploads.status.folderReady');
  }
  if (storedFile && replacesFileId) {
    return t('office.files.uploads.status.uploadedVersion', {
      contentVersion: storedFile.contentVersion,
    });
  }
  if (storedFile && storedFile.name !== name) {
    return t('office.files.uploads.status.uploadedAs', {
      name: storedFile.name,
    });
  }
  return t(`office.files.uploads.status.${status}`);
}

export function UploadRow({
  upload,
  uploader,
}: {
  upload: Upload;
  uploader: Uploader;
}): ReactElement {
  const { t } = useTranslation();
  const statusText = useStatusText(upload);
  const { id, name, status, file, folderNames, sentBytes } = upload;
  const [icon, color] = ICON_BY_STATUS[status];
  const path = (file ? [...folderNames, name] : folderNames).join(' / ');
  return (
    <>
      <Icon name={icon} color={color} />
      <div className={styles.rowText}>
        <Text fw={600} title={path}>
          {name}
        </Text>
        {file && folderNames.length > 0 && (
          <Text size="xs" c="dimmed" truncate>
            {folderNames.join(' / ')}
          </Text>
        )}
        {status === 'sending' ? (
          <Progress
            aria-label={statusText}
            value={Math.floor((100 * sentBytes) / file!.size)}
            size="sm"
            my={6}
          />
        ) : (
          <Text size="xs" c={status === 'failed' ? 'danger' : 'dimmed'}>
            {statusText}
          </Text>
        )}
        {status === 'conflict' && (
          <ConflictButtons
            label={name}
            onChoose={choice => uploader.resolveConflict(id, choice)}
          />
        )}
      </div>
      {(canRetry(upload) || status === 'retrying') && (
        <ActionIcon
          aria-label={t('office.files.uploads.retryOne', { name })}
          onClick={() => uploader.retryUpload(id)}
        >
          <Icon name="refresh" size={18} />
        </ActionIcon>
      )}
      {isRunning(upload) && status !== 'cancelling' && (
        <ActionIcon
          aria-label={t('office.files.uploads.cancelOne', { name })}
          onClick={() => uploader.cancelUpload(id)}
        >
          <Icon name="close" size={18} />
        </ActionIcon>
      )}
    </>
  );
}

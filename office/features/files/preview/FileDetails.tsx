import { Button, Group, Switch, Text, Title } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useFolderTree } from '../../../../src/features/files/api/folders';
import { useFileVersions } from '../../../../src/features/files/api/versions';
import { hasMarkup } from '../../../../src/features/files/fileTypes';
import { hasSeveralVersions } from '../../../../src/features/files/fileVersions';
import { formatFolderPath } from '../../../../src/features/files/folderTree';
import type { Schemas } from '../../../../src/shared/api';
import { joinDetails, useFormatters } from '../../../../src/shared/format';
import { Badge } from '../../../shared/ui/Badge';
import { Icon } from '../../../shared/ui/Icon';
import { LoadingState } from '../../../shared/ui/LoadingState';
import { QueryContent } from '../../../shared/ui/QueryContent';
import { useFileActions } from '../actions/fileActionsContext';
import styles from './FilePreview.module.css';

const COORDINATE_DECIMALS = 5;

interface Props {
  /** The version that is shown. */
  file: Schemas['FileItem'];
  showsMarkup: boolean;
  onShowMarkup(showsMarkup: boolean): void;
  /** Receives undefined for the current version. */
  onSelectVersion(contentVersion: number | undefined): void;
}

function VersionList({
  file,
  onSelectVersion,
}: Pick<Props, 'file' | 'onSelectVersion'>): ReactElement {
  const { t } = useTranslation();
  const { formatDate, formatFileSize } = useFormatters();
  const query = useFileVersions(file.id);
  return (
    <QueryContent query={query} loading={<LoadingState rowCount={2} />}>
      {versions => (
        <div className={styles.versions}>
          {versions.map(
            ({
              contentVersion,
              supersededAt,
              contentCreatedAt,
              uploadedByName,
              sizeBytes,
            }) => (
              <button
                key={contentVersion}
                type="button"
                aria-pressed={contentVersion === file.contentVersion}
                onClick={() =>
                  onSelectVersion(supersededAt ? contentVersion : undefined)
                }
              >
                <Group component="span" gap="sm" fw={700}>
                  {t('files.versions.number', { contentVersion })}
                  {!supersededAt && (
                    <Badge tone="success" label={t('files.versions.current')} />
                  )}
                </Group>
                <Text span size="xs" c="dimmed">
                  {joinDetails(
                    formatDate(contentCreatedAt),
                    uploadedByName,
                    formatFileSize(sizeBytes),
                  )}
                </Text>
              </button>
            ),
          )}
        </div>
      )}
    </QueryContent>
  );
}

export function FileDetails({
  file,
  showsMarkup,
  onShowMarkup,
  onSelectVersion,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatDateAndTime, formatFileSize } = useFormatters();
  const { replaceFile } = useFileActions();
  const folders = useFolderTree(file.projectId).data ?? [];
  const properties = [
    [t('files.details.caption'), file.caption],
    [t('files.details.folder'), formatFolderPath(folders, file.folderId)],
    [t('files.details.size'), formatFileSize(file.sizeBytes)],
    [
      t('files.details.taken'),
      file.capturedAt && formatDateAndTime(file.capturedAt),
    ],
    [
      t('office.files.preview.position'),
      [file.lat, file.lng]
        .flatMap(degrees => degrees?.toFixed(COORDINATE_DECIMALS) ?? [])
        .join(', '),
    ],
    [t('files.details.added'), formatDateAndTime(file.contentCreatedAt)],
    [t('files.details.author'), file.uploadedByName],
  ];
  return (
    <div className={styles.details}>
      <Title order={3}>{t('files.details.title')}</Title>
      <dl>
        {properties.map(
          ([label, value]) =>
            value && (
              <div key={label}>
                <dt>{label}</dt>
                <dd>{value}</dd>
              </div>
            ),
        )}
      </dl>
      {hasMarkup(file) && (
        <Switch
          label={t('office.files.preview.showMarkup')}
          checked={showsMarkup}
          onChange={event => onShowMarkup(event.target.checked)}
        />
      )}
      {hasSeveralVersions(file) && (
        <>
          <Title order={3}>{t('files.versions.title')}</Title>
          <VersionList file={file} onSelectVersion={onSelectVersion} />
        </>
      )}
      <Button
        variant="default"
        px="sm"
        leftSection={<Icon name="uploadFile" />}
        onClick={() => replaceFile(file)}
      >
        {t('files.versions.upload')}
      </Button>
    </div>
  );
}

import { Button, Group, Text, Title } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useTrash } from '../../../../src/features/files/api/trash';
import { describeRetention } from '../../../../src/features/files/fileMessages';
import {
  capitalize,
  getFirstName,
  joinDetails,
  useFormatters,
} from '../../../../src/shared/format';
import { EmptyState } from '../../../shared/ui/EmptyState';
import { Icon } from '../../../shared/ui/Icon';
import { PagedTable } from '../../../shared/ui/PagedTable';
import { useFileActions } from '../actions/fileActionsContext';
import { FileThumbnail } from './FileThumbnail';
import { SelectionCheckbox } from './SelectionCheckbox';
import styles from './Toolbar.module.css';
import { useSelection } from './useSelection';

export function TrashList({ projectId }: { projectId: string }): ReactElement {
  const { t } = useTranslation();
  const { formatElapsedTime } = useFormatters();
  const { restoreFiles, isRestoring } = useFileActions();
  const query = useTrash(projectId);
  const files = query.data?.pages.flatMap(page => page.items) ?? [];
  const selection = useSelection(files);
  const selectedFiles = files.filter(selection.hasItem);
  const isAllSelected = selectedFiles.length === files.length;
  const now = new Date();

  async function restoreSelection(): Promise<void> {
    if (await restoreFiles(selectedFiles)) {
      selection.clearItems();
    }
  }

  return (
    <>
      <div className={styles.toolbar}>
        <div className={styles.title}>
          <Title order={2}>{t('files.trash.title')}</Title>
        </div>
        {files.length > 0 && (
          <>
            <Button
              variant="subtle"
              px="sm"
              onClick={() =>
                isAllSelected
                  ? selection.clearItems()
                  : selection.addItems(files)
              }
            >
              {t(
                isAllSelected
                  ? 'office.files.selectNone'
                  : 'office.files.selectAll',
              )}
            </Button>
            <Button
              leftSection={<Icon name="restore" />}
              disabled={selectedFiles.length === 0}
              loading={isRestoring}
              onClick={restoreSelection}
            >
              {t('files.trash.restore', { count: selectedFiles.length })}
            </Button>
          </>
        )}
      </div>
      <PagedTable
        label={t('files.trash.title')}
        query={query}
        columns={[
          {
            header: t('files.selection.start'),
            isHeaderHidden: true,
            width: 40,
            renderCell: file => (
              <SelectionCheckbox item={file} selection={selection} />
            ),
          },
          {
            header: t('files.details.name'),
            isPrimary: true,
            renderCell: file => (
              <Group gap="sm" wrap="nowrap">
                <FileThumbnail file={file} />
                <div>
                  <Text fw={700} lineClamp={2} title={file.name}>
                    {file.name}
                  </Text>
                  <Text size="xs" c="dimmed" lineClamp={1}>
                    {file.folderName ?? t('files.trash.deletedFolder')}
                  </Text>
                </div>
              </Group>
            ),
          },
          {
            header: t('office.files.columns.deleted'),
            isOptional: true,
            renderCell: ({ trashedAt, trashedByName }) =>
              joinDetails(
                capitalize(formatElapsedTime(trashedAt, now)),
                trashedByName && getFirstName(trashedByName),
              ),
          },
          {
            header: t('office.files.columns.retention'),
            renderCell: file => capitalize(describeRetention(t, file, now)),
          },
        ]}
        empty={
          <EmptyState
            icon="delete"
            title={t('files.trash.empty.title')}
            message={t('files.trash.empty.message')}
          />
        }
      />
    </>
  );
}

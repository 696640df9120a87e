import { ActionIcon, Title, Tooltip } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../../src/shared/api';
import { Icon } from '../../../shared/ui/Icon';
import { SearchField } from '../../../shared/ui/SearchField';
import { FolderMenu } from '../folders/FolderMenu';
import type { LocalEntry } from '../uploads/entries';
import { UploadButtons } from '../uploads/UploadButtons';
import styles from './Toolbar.module.css';
import type { View } from './useFileLists';

interface Props {
  projectId: string;
  /** Ends with the open folder. It is empty while the folders load, and undefined for all files. */
  folderPath: Schemas['Folder'][] | undefined;
  search: string;
  onSearch(search: string): void;
  view: View;
  onViewChange(view: View): void;
  onUpload(entries: LocalEntry[]): void;
}

export function FolderToolbar({
  projectId,
  folderPath,
  search,
  onSearch,
  view,
  onViewChange,
  onUpload,
}: Props): ReactElement {
  const { t } = useTranslation();
  const folder = folderPath?.at(-1);
  const title = folderPath ? folder?.name : t('office.files.allFiles');
  const otherView = view === 'grid' ? 'list' : 'grid';
  return (
    <div className={styles.toolbar}>
      <div className={styles.title}>
        {search && <Title order={2}>{t('office.files.searchResults')}</Title>}
        {!search && title && (
          <>
            <Title
              order={2}
              title={folderPath?.map(({ name }) => name).join(' / ')}
            >
              {title}
            </Title>
            <FolderMenu projectId={projectId} folder={folder} />
          </>
        )}
      </div>
      <div className={styles.controls}>
        <div className={styles.search}>
          <SearchField
            label={t('office.files.search')}
            value={search}
            onChange={onSearch}
          />
        </div>
        <Tooltip label={t(`files.showAs.${otherView}`)}>
          <ActionIcon
            variant="default"
            size="input-sm"
            aria-label={t(`files.showAs.${otherView}`)}
            onClick={() => onViewChange(otherView)}
          >
            <Icon name={otherView} />
          </ActionIcon>
        </Tooltip>
        <UploadButtons onUpload={onUpload} />
      </div>
    </div>
  );
}

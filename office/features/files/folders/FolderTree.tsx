import { ActionIcon, Button, Paper, Skeleton } from '@mantine/core';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import {
  getFolderPath,
  getSubfolders,
} from '../../../../src/features/files/folderTree';
import type { Schemas } from '../../../../src/shared/api';
import { Icon, type IconName } from '../../../shared/ui/Icon';
import { useFileLinks } from '../useFileLinks';
import { FolderNameDialog } from './FolderNameDialog';
import styles from './FolderTree.module.css';

const INDENT = 14;
const MAX_INDENTED_DEPTH = 5;

interface Props {
  projectId: string;
  /** Undefined while they load. */
  folders: Schemas['Folder'][] | undefined;
  /** A folder's ID, `trash`, or undefined for all files. */
  current: string | undefined;
}

export function FolderTree({
  projectId,
  folders,
  current,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { getFolderSearch } = useFileLinks();
  const [isCreating, setIsCreating] = useState(false);
  const [isExpandedById, setIsExpandedById] = useState<Record<string, boolean>>(
    {},
  );
  const currentPath = getFolderPath(folders ?? [], current ?? '');

  function renderLink(
    target: string | undefined,
    icon: IconName,
    label: string,
    depth = 0,
  ): ReactElement {
    return (
      <Link
        to={getFolderSearch(target)}
        aria-current={target === current ? 'page' : undefined}
        title={label}
        draggable={false}
        className={styles.link}
        style={{
          paddingLeft: INDENT * (1 + Math.min(depth, MAX_INDENTED_DEPTH)),
        }}
      >
        <Icon
          name={icon}
          color={icon === 'folderFilled' ? 'accent' : 'textMuted'}
        />
        <span>{label}</span>
      </Link>
    );
  }

  function renderFolders(
    parentId: string | undefined,
    depth: number,
  ): ReactElement[] {
    return getSubfolders(folders ?? [], parentId).map(folder => {
      const subfolderCount = getSubfolders(folders ?? [], folder.id).length;
      const isExpanded =
        isExpandedById[folder.id] ?? currentPath.includes(folder);
      return (
        <li key={folder.id}>
          <div className={styles.row} data-folder-id={folder.id}>
            {renderLink(folder.id, 'folderFilled', folder.name, depth)}
            {subfolderCount > 0 && (
              <ActionIcon
                aria-label={t('office.files.subfolders', { name: folder.name })}
                aria-expanded={isExpanded}
                mr={6}
                onClick={() =>
                  setIsExpandedById({
                    ...isExpandedById,
                    [folder.id]: !isExpanded,
                  })
                }
              >
                <Icon
                  name={isExpanded ? 'chevronDown' : 'chevronRight'}
                  size={18}
                />
              </ActionIcon>
            )}
          </div>
          {isExpanded && subfolderCount > 0 && (
            <ul>{renderFolders(folder.id, depth + 1)}</ul>
          )}
        </li>
      );
    });
  }

  return (
    <nav aria-label={t('office.files.folders')} className={styles.tree}>
      <Paper component="ul" withBorder className={styles.card}>
        <li className={styles.row}>
          {renderLink(undefined, 'library', t('office.files.allFiles'))}
        </li>
        {folders
          ? renderFolders(undefined, 0)
          : [60, 45, 55].map(width => (
              <li key={width} aria-hidden className={styles.row}>
                <Skeleton height={14} width={`${width}%`} ml={INDENT} />
              </li>
            ))}
        <li className={styles.row}>
          {renderLink('trash', 'delete', t('files.trash.title'))}
        </li>
      </Paper>
      <Button
        variant="subtle"
        px="sm"
        leftSection={<Icon name="newFolder" />}
        onClick={() => setIsCreating(true)}
      >
        {t('files.folderActions.create')}
      </Button>
      {isCreating && (
        <FolderNameDialog
          projectId={projectId}
          onClose={() => setIsCreating(false)}
        />
      )}
    </nav>
  );
}

import { Button, Paper, Radio, Stack, Text } from '@mantine/core';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useFolderTree } from '../../../../src/features/files/api/folders';
import { flattenFolderTree } from '../../../../src/features/files/folderPicker/flattenFolderTree';
import type { Schemas } from '../../../../src/shared/api';
import { Icon } from '../../../shared/ui/Icon';
import { LoadingState } from '../../../shared/ui/LoadingState';
import { QueryContent } from '../../../shared/ui/QueryContent';
import styles from './FolderChoice.module.css';
import { FolderNameDialog } from './FolderNameDialog';

const INDENT = 18;

interface Props {
  projectId: string;
  value: Schemas['Folder'] | undefined;
  onChange(folder: Schemas['Folder']): void;
}

/** Selects a folder of a project, which the user can also create. */
export function FolderChoice({
  projectId,
  value,
  onChange,
}: Props): ReactElement {
  const { t } = useTranslation();
  const [isCreating, setIsCreating] = useState(false);
  return (
    <Stack gap="xs">
      <QueryContent
        query={useFolderTree(projectId)}
        loading={<LoadingState rowCount={4} />}
      >
        {folders =>
          folders.length === 0 ? (
            <Text c="dimmed">{t('office.files.move.noFolders')}</Text>
          ) : (
            <Paper
              withBorder
              role="radiogroup"
              aria-label={t('files.folder')}
              className={styles.options}
            >
              {flattenFolderTree(folders).map(({ folder, depth }) => (
                <label
                  key={folder.id}
                  className={styles.option}
                  style={{ paddingLeft: INDENT * depth + 14 }}
                >
                  <Icon name="folderFilled" color="accent" />
                  <span>{folder.name}</span>
                  <Radio
                    name="folder"
                    checked={folder.id === value?.id}
                    onChange={() => onChange(folder)}
                  />
                </label>
              ))}
            </Paper>
          )
        }
      </QueryContent>
      <Button
        variant="subtle"
        justify="start"
        px="sm"
        leftSection={<Icon name="newFolder" />}
        onClick={() => setIsCreating(true)}
      >
        {value
          ? t('files.folderActions.createIn', { name: value.name })
          : t('files.folderActions.create')}
      </Button>
      {isCreating && (
        <FolderNameDialog
          projectId={projectId}
          parent={value}
          onSaved={onChange}
          onClose={() => setIsCreating(false)}
        />
      )}
    </Stack>
  );
}

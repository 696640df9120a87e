import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { useSaveFolder } from '../api/folders';
import type { FolderNode } from '../folderTree';
import { NameSheet } from './NameSheet';

/** The folder to rename, or the parent of a new one. With neither, the new folder is at the top level. */
export interface FolderNameSubject {
  folder?: FolderNode;
  parent?: FolderNode;
}

interface Props extends FolderNameSubject {
  projectId: string;
  isVisible: boolean;
  onClose(): void;
  /** Called once the sheet has closed, so the caller can close an enclosing one. */
  onSaved?(folder: Schemas['Folder']): void;
}

export function FolderNameSheet({
  projectId,
  folder,
  parent,
  onSaved,
  ...sheetProps
}: Props): ReactElement {
  const { t } = useTranslation();
  const { createUuid } = useDevice();
  const [id] = useState(() => folder?.id ?? createUuid());
  const { mutateAsync, data: savedFolder } = useSaveFolder();
  return (
    <NameSheet
      {...sheetProps}
      title={t(
        folder ? 'files.folderActions.rename' : 'files.folderActions.create',
      )}
      hint={parent && t('files.folderActions.parent', { name: parent.name })}
      submitLabel={folder ? undefined : t('files.folderActions.confirmCreate')}
      initialStem={folder?.name ?? ''}
      save={name =>
        mutateAsync({
          id,
          isStored: folder !== undefined,
          projectId,
          parentId: parent?.id,
          name,
        })
      }
      onHidden={() => savedFolder && onSaved?.(savedFolder)}
    />
  );
}

import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSaveFolder } from '../../../../src/features/files/api/folders';
import type { Schemas } from '../../../../src/shared/api';
import { NameDialog } from '../actions/NameDialog';

type Folder = Schemas['Folder'];

interface Props {
  projectId: string;
  /** The folder to rename. Without it, the dialog creates one. */
  folder?: Folder;
  parent?: Folder;
  onSaved?(folder: Folder): void;
  onClose(): void;
}

export function FolderNameDialog({
  projectId,
  folder,
  parent,
  onSaved,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const saveMutation = useSaveFolder();
  const creationTitle = parent
    ? t('files.folderActions.createIn', { name: parent.name })
    : t('files.folderActions.create');
  return (
    <NameDialog
      title={folder ? t('files.folderActions.rename') : creationTitle}
      submitLabel={folder ? undefined : t('files.folderActions.confirmCreate')}
      draftName={`folder:${parent?.id ?? projectId}`}
      recordId={folder?.id}
      stem={folder?.name ?? ''}
      save={async (name, id) => {
        const saved = await saveMutation.mutateAsync({
          id,
          projectId,
          parentId: parent?.id,
          name,
          isStored: folder !== undefined,
        });
        onSaved?.(saved);
      }}
      onClose={onClose}
    />
  );
}

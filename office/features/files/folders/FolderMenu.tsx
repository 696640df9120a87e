import { Menu } from '@mantine/core';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useNavigate } from 'react-router';
import { useDeleteFolder } from '../../../../src/features/files/api/folders';
import { describeFolderDeletion } from '../../../../src/features/files/fileMessages';
import type { Schemas } from '../../../../src/shared/api';
import { ActionMenu } from '../../../shared/ui/ActionMenu';
import { useConfirm } from '../../../shared/ui/useConfirm';
import { Icon } from '../../../shared/ui/Icon';
import { useToast } from '../../../shared/ui/ToastProvider';
import { useErrorToast } from '../../../shared/ui/useErrorToast';
import { useFileActions } from '../actions/fileActionsContext';
import { useFileLinks } from '../useFileLinks';
import { FolderNameDialog } from './FolderNameDialog';

interface Props {
  projectId: string;
  /** Undefined for the whole project. */
  folder: Schemas['Folder'] | undefined;
}

export function FolderMenu({ projectId, folder }: Props): ReactElement {
  const { t } = useTranslation();
  const confirm = useConfirm();
  const showToast = useToast();
  const showError = useErrorToast();
  const navigate = useNavigate();
  const { getFolderSearch } = useFileLinks();
  const { downloadFolder } = useFileActions();
  const deleteMutation = useDeleteFolder();
  const [dialog, setDialog] = useState<'create' | 'rename'>();

  async function deleteFolder(deleted: Schemas['Folder']): Promise<void> {
    const isConfirmed = await confirm({
      title: t('files.folderActions.deleteQuestion', { name: deleted.name }),
      message: describeFolderDeletion(t, deleted),
      confirmLabel: t('common.delete'),
      isDestructive: true,
    });
    if (!isConfirmed) {
      return;
    }
    try {
      await deleteMutation.mutateAsync(deleted.id);
      showToast({ message: t('files.folderActions.deleted') });
      if (
        new URLSearchParams(window.location.search).get('folder') === deleted.id
      ) {
        await navigate(getFolderSearch(deleted.parentId), { replace: true });
      }
    } catch (error) {
      showError(error);
    }
  }

  return (
    <>
      <ActionMenu
        label={t('office.files.actionsOf', {
          name: folder?.name ?? t('office.files.allFiles'),
        })}
        loading={deleteMutation.isPending}
        position="bottom-start"
      >
        <Menu.Item
          leftSection={<Icon name="download" />}
          onClick={() => downloadFolder(folder?.id)}
        >
          {t('office.files.downloadArchive')}
        </Menu.Item>
        {folder && (
          <>
            <Menu.Item
              leftSection={<Icon name="newFolder" />}
              onClick={() => setDialog('create')}
            >
              {t('office.files.createSubfolder')}
            </Menu.Item>
            <Menu.Item
              leftSection={<Icon name="edit" />}
              onClick={() => setDialog('rename')}
            >
              {t('files.folderActions.rename')}
            </Menu.Item>
            <Menu.Item
              color="danger"
              leftSection={<Icon name="delete" />}
              onClick={() => deleteFolder(folder)}
            >
              {t('files.folderActions.delete')}
            </Menu.Item>
          </>
        )}
      </ActionMenu>
      {dialog && (
        <FolderNameDialog
          projectId={projectId}
          {...(dialog === 'create' ? { parent: folder } : { folder })}
          onClose={() => setDialog(undefined)}
        />
      )}
    </>
  );
}

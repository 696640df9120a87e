import { CommonActions, useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { getErrorMessage, type Schemas } from '../../../shared/api';
import { useScreenDispatch } from '../../../shared/navigation/useScreenDispatch';
import { useConfirm, useSheet, useToast } from '../../../shared/ui';
import { useDeleteFolder } from '../api/folders';
import { describeFolderDeletion } from '../fileMessages';
import { FolderNameSheet, type FolderNameSubject } from './FolderNameSheet';
import { MenuButton } from './MenuButton';

/** Folder view's menu. */
export function FolderMenu({
  folder,
}: {
  folder: Schemas['Folder'];
}): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const dispatch = useScreenDispatch();
  const confirm = useConfirm();
  const showToast = useToast();
  const nameSheet = useSheet<FolderNameSubject>();
  const deleteMutation = useDeleteFolder();
  const { projectId, name } = folder;

  async function deleteFolder(): Promise<void> {
    const isConfirmed = await confirm({
      title: t('files.folderActions.deleteQuestion', { name }),
      message: describeFolderDeletion(t, folder),
      confirmLabel: t('common.delete'),
    });
    if (isConfirmed) {
      await deleteMutation.mutateAsync(folder.id).then(
        () => {
          showToast(t('files.folderActions.deleted'));
          dispatch(CommonActions.goBack());
        },
        error => showToast(getErrorMessage(t, error)),
      );
    }
  }

  return (
    <>
      <MenuButton
        title={name}
        isDeleting={deleteMutation.isPending}
        actions={[
          {
            icon: 'newFolder',
            label: t('files.folderActions.create'),
            onPress: () => nameSheet.open({ parent: folder }),
          },
          {
            icon: 'edit',
            label: t('files.folderActions.rename'),
            onPress: () => nameSheet.open({ folder }),
          },
          {
            icon: 'restore',
            label: t('files.trash.open'),
            onPress: () => navigation.navigate('Trash', { projectId }),
          },
          {
            icon: 'delete',
            label: t('files.folderActions.delete'),
            isDestructive: true,
            onPress: deleteFolder,
          },
        ]}
      />
      <FolderNameSheet
        key={nameSheet.key}
        {...nameSheet.props}
        {...nameSheet.subject}
        projectId={projectId}
      />
    </>
  );
}

import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { hasErrorCode, isNotFoundError } from '../../../shared/api';
import { EmptyState, ErrorState, ScrollContent } from '../../../shared/ui';
import { useFolder } from '../api/folders';

interface Props {
  projectId: string;
  folderId: string;
  skeleton: ReactElement;
}

/** Explains why the project's tree lacks `folderId`: it was deleted, or moved to another project. */
export function MissingFolder({
  projectId,
  folderId,
  skeleton,
}: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { data: folder, error, refetch } = useFolder(folderId);

  function renderExplanation(): ReactElement | undefined {
    if (hasErrorCode(error, 'folder_moved')) {
      return (
        <EmptyState
          icon="move"
          title={t('files.movedFolder.title')}
          message={t('files.movedFolder.inaccessible')}
        />
      );
    }
    if (isNotFoundError(error)) {
      return (
        <EmptyState
          icon="folder"
          title={t('files.deletedFolder.title')}
          message={t('files.deletedFolder.message')}
          actions={[
            {
              label: t('files.trash.open'),
              onPress: () =>
                navigation.dispatch(
                  StackActions.replace('Trash', { projectId }),
                ),
            },
          ]}
        />
      );
    }
    if (folder && folder.projectId !== projectId) {
      return (
        <EmptyState
          icon="move"
          title={t('files.movedFolder.title')}
          message={t('files.movedFolder.message', { name: folder.name })}
          actions={[
            {
              label: t('files.movedFolder.open'),
              onPress: () =>
                navigation.dispatch(
                  StackActions.replace('Folder', {
                    projectId: folder.projectId,
                    folderId,
                  }),
                ),
            },
          ]}
        />
      );
    }
    return error ? <ErrorState error={error} onRetry={refetch} /> : undefined;
  }

  const explanation = renderExplanation();
  return explanation ? <ScrollContent>{explanation}</ScrollContent> : skeleton;
}

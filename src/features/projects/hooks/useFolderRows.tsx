import { useNavigation } from '@react-navigation/native';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import {
  EmptyState,
  SkeletonRows,
  type RowListProps,
} from '../../../shared/ui';
import { ProjectFolderActions } from '../../files/actions/ProjectFolderActions';
import { useRefreshFiles } from '../../files/api/files';
import { useFolderTree } from '../../files/api/folders';
import { FolderRow } from '../../files/components/FolderRow';
import { getSubfolders } from '../../files/folderTree';

/** Returns the RowList props for the top-level folders of a project. */
export function useFolderRows(
  projectId: string,
): RowListProps<Schemas['Folder']> {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const query = useFolderTree(projectId);
  const refresh = useRefreshFiles();
  const folders = query.data;
  const items = useMemo(() => folders && getSubfolders(folders), [folders]);
  return {
    source: {
      items,
      error: query.error,
      refresh,
      footer: <ProjectFolderActions projectId={projectId} />,
    },
    renderItem: folder => (
      <FolderRow
        folder={folder}
        onPress={() =>
          navigation.navigate('Folder', { projectId, folderId: folder.id })
        }
      />
    ),
    skeleton: <SkeletonRows rowCount={5} />,
    emptyState: (
      <EmptyState
        icon="folder"
        title={t('projectDetail.noFolders.title')}
        message={t('projectDetail.noFolders.message')}
      />
    ),
  };
}

import type { StackParamList } from '../../../shared/navigation/routes';
import { useFolderTree } from '../../files/api/folders';
import { useProjectFolders } from '../../files/folderPicker/useProjectFolders';
import { useProject } from '../../projects/api/projects';
import { useRecentProjects } from '../../projects/recentProjects';
import type { Destination } from '../../uploads/model';
import { createDestination } from './destinationRules';

interface RequestedDestination {
  destination?: Destination;
  isLoading: boolean;
}

/** Adds the names to the IDs that opened Capture. There is no destination if the names cannot be loaded. */
export function useRequestedDestination({
  projectId,
  folderId,
}: StackParamList['Capture'] = {}): RequestedDestination {
  const projectQuery = useProject(projectId);
  const folderQuery = useFolderTree(projectId);
  const recentProjects = useRecentProjects();
  const folders = useProjectFolders(projectId);
  const project =
    projectQuery.data ?? recentProjects?.find(({ id }) => id === projectId);

  // A requested folder must not be replaced by the default one while the server's folders load.
  const isFolderKnown =
    !folderId ||
    folderQuery.isSuccess ||
    folders?.some(({ id }) => id === folderId);
  if (project && isFolderKnown) {
    return {
      destination: createDestination(project, folders, folderId),
      isLoading: false,
    };
  }
  return {
    isLoading:
      !recentProjects || projectQuery.isLoading || folderQuery.isLoading,
  };
}

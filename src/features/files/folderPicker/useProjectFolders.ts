import {
  useRecentProjects,
  type RecentProject,
} from '../../projects/recentProjects';
import { useFolderTree } from '../api/folders';

export type DestinationFolder = RecentProject['folders'][number];

/** Returns a project's folders from the server or, until they arrive, from the recent projects. */
export function useProjectFolders(
  projectId: string | undefined,
): DestinationFolder[] | undefined {
  const query = useFolderTree(projectId);
  const recentProject = useRecentProjects()?.find(({ id }) => id === projectId);
  return query.data ?? recentProject?.folders;
}

import { isNotFoundError } from '../../../shared/api';
import { useFolderTree } from '../../files/api/folders';
import { useProject } from '../../projects/api/projects';
import type { Destination } from '../../uploads/model';

/** Returns the part of `destination` that the server is known to no longer have for this user. */
export function useMissingPart(
  destination: Destination | undefined,
): 'project' | 'folder' | undefined {
  const { projectId, folderId } = destination ?? {};
  const projectQuery = useProject(projectId);
  const folders = useFolderTree(projectId).data;
  if (isNotFoundError(projectQuery.error)) {
    return 'project';
  }
  return folderId && folders?.every(({ id }) => id !== folderId)
    ? 'folder'
    : undefined;
}

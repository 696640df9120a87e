import { isNotFoundError } from '../../../shared/api';
import { useFolderTree } from '../../files/api/folders';
import { useProject } from '../../projects/api/projects';
import { useRecordRecentProject } from '../../projects/hooks/useRecordRecentProject';
import type { Destination } from '../../uploads/model';

interface DestinationProject {
  coverFileId?: string;
  /** What the server no longer has for this user. */
  missingPart?: 'project' | 'folder';
}

/** Checks a destination against the server, and keeps its project among the recent ones for offline use. */
export function useDestinationProject({
  projectId,
  folderId,
}: Destination): DestinationProject {
  const projectQuery = useProject(projectId);
  const project = projectQuery.data;
  const folders = useFolderTree(projectId).data;
  useRecordRecentProject(project, folders);

  if (isNotFoundError(projectQuery.error)) {
    return { missingPart: 'project' };
  }
  const isFolderMissing =
    folderId && folders?.every(({ id }) => id !== folderId);
  return {
    coverFileId: project?.coverFileId,
    missingPart: isFolderMissing ? 'folder' : undefined,
  };
}

import type { DestinationFolder } from '../../files/folderPicker/useProjectFolders';
import { formatFolderPath } from '../../files/folderTree';
import type { Destination } from '../../uploads/model';

/** Falls back to the default folder if `folders` lacks `folderId`, and to no folder if there is no default one. */
export function createDestination(
  project: { id: string; code: string; title: string },
  folders: DestinationFolder[] = [],
  folderId?: string,
): Destination {
  const folder =
    folders.find(({ id }) => id === folderId) ??
    folders.find(({ isDefault }) => isDefault);
  return {
    projectId: project.id,
    projectCode: project.code,
    projectTitle: project.title,
    folderId: folder?.id,
    folderName: folder && formatFolderPath(folders, folder.id),
  };
}

/** Names the default folder in a destination that has no folder. The server would choose the same one. */
export function applyDefaultFolder(
  destination: Destination,
  folders: DestinationFolder[] | undefined,
): Destination {
  const { projectId, projectCode, projectTitle, folderId } = destination;
  return folderId
    ? destination
    : createDestination(
        { id: projectId, code: projectCode, title: projectTitle },
        folders,
      );
}

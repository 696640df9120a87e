import {
  hasErrorCode,
  ignoreNotFoundError,
  MAX_PAGE_SIZE,
  type Schemas,
} from '../../../shared/api';
import { fetchFilesById } from '../../files/api/files';
import { hasItemError, listServerFiles } from '../groupRules';
import type { ServerFile, UploadGroup } from '../model';
import { toItemError } from '../uploadErrors';
import { uploadActions } from '../uploadsSlice';
import { findGroup } from '../uploadsState';
import type { QueueServices } from './QueueServices';
import { toServerFile } from './uploadProtocol';

// These functions follow what happens to a group's folder and files after their upload.

/** Returns the files of one upload group that are in a project's trash, or none if the project is hidden. */
export async function fetchTrashedFiles(
  { api, store }: QueueServices,
  filter: { projectId: string; uploadGroupId: string },
): Promise<Schemas['TrashedFile'][]> {
  const page = await api
    .get('/trash', {
      query: { ...filter, limit: MAX_PAGE_SIZE },
      signal: store.signal,
    })
    .catch(ignoreNotFoundError);
  return page?.items ?? [];
}

async function listTrashedFiles(
  services: QueueServices,
  group: UploadGroup,
  missingFiles: ServerFile[],
): Promise<Schemas['TrashedFile'][]> {
  const filters = missingFiles.map(file => ({
    projectId: file.projectId ?? group.destination.projectId,
    uploadGroupId: file.uploadGroupId ?? group.id,
  }));
  const filtersByJson = new Map(
    filters.map(filter => [JSON.stringify(filter), filter]),
  );
  const fileLists = await Promise.all(
    [...filtersByJson.values()].map(filter =>
      fetchTrashedFiles(services, filter),
    ),
  );
  return fileLists.flat();
}

/** Records which of the group's uploaded files have since been moved, trashed or hidden. */
export async function locateFiles(
  services: QueueServices,
  groupId: string,
): Promise<void> {
  const { api, store } = services;
  const group = findGroup(store.getState(), groupId);
  const serverFiles = group ? listServerFiles(group) : [];
  if (!group || serverFiles.length === 0) {
    return;
  }
  const visibleFiles = await fetchFilesById(
    api,
    serverFiles.map(file => file.fileId),
    store.signal,
  );
  const trashedFiles = await listTrashedFiles(
    services,
    group,
    serverFiles.filter(({ fileId }) =>
      visibleFiles.every(({ id }) => id !== fileId),
    ),
  );
  // Otherwise the responses can be older than what the group has recorded since.
  if (findGroup(store.getState(), groupId) === group) {
    await store.commit(
      uploadActions.filesLocated({ groupId, visibleFiles, trashedFiles }),
    );
  }
}

/** Finds out whether the folder that refused the group was deleted or moved, and what became of the files in it. */
export async function explainMissingFolder(
  services: QueueServices,
  group: UploadGroup,
): Promise<void> {
  const { api, store } = services;
  const { folderId } = group.destination;
  if (!folderId || !hasItemError(group, 'folder_not_found')) {
    return;
  }
  const code = await api
    .get('/folders/{id}', { path: { id: folderId }, signal: store.signal })
    .then(
      () => 'folder_moved',
      (error: unknown) => {
        if (hasErrorCode(error, 'folder_moved')) {
          return 'folder_moved';
        }
        ignoreNotFoundError(error);
        return 'folder_deleted';
      },
    );
  await locateFiles(services, group.id);
  store.dispatch(
    uploadActions.missingFolderExplained({ groupId: group.id, code }),
  );
}

/** Takes the files that were trashed with the group's previous folder to its destination. After a refusal, they stay in the trash. */
export async function restoreFiles(
  { api, store }: QueueServices,
  group: UploadGroup,
): Promise<void> {
  const fileIds = listServerFiles(group)
    .filter(file => file.needsRestore)
    .map(file => file.fileId);
  if (fileIds.length === 0 || group.isCancelled) {
    return;
  }
  const { projectId, folderId } = group.destination;
  // Otherwise a restart could return to a group that lists these files as trashed.
  await store.flush();
  const files = await api
    .post('/files/restore', {
      body: { fileIds, projectId, folderId },
      signal: store.signal,
    })
    .then(
      ({ items }) => items,
      (error: unknown): Schemas['FileItem'][] => {
        if (toItemError(error).isTransient) {
          throw error;
        }
        return [];
      },
    );
  store.dispatch(
    uploadActions.filesRestored({
      groupId: group.id,
      serverFiles: files.map(file => toServerFile(file, group.destination)),
    }),
  );
}

import {
  hasErrorCode,
  ignoreNotFoundError,
  MAX_PAGE_SIZE,
  type Schemas,
} from '../../../shared/api';
import { hasItemError, listServerFiles } from '../groupRules';
import type { ServerFile, UploadGroup } from '../model';
import { toItemError } from '../uploadErrors';
import { uploadActions } from '../uploadsSlice';
import { findGroup } from '../uploadsState';
import type { QueueServices } from './QueueServices';
import { toServerFile } from './uploadProtocol';

// These functions follow what happens to a group's folder and files after their upload.

async function listTrashedFileIds(
  { api, store }: QueueServices,
  group: UploadGroup,
  missingFiles: ServerFile[],
): Promise<string[]> {
  const queries = missingFiles.map(file => ({
    projectId: file.projectId ?? group.destination.projectId,
    uploadGroupId: file.uploadGroupId ?? group.id,
    limit: MAX_PAGE_SIZE,
  }));
  const queriesByJson = new Map(
    queries.map(query => [JSON.stringify(query), query]),
  );
  const pages = await Promise.all(
    [...queriesByJson.values()].map(query =>
      api
        .get('/trash', { query, signal: store.signal })
        .catch(ignoreNotFoundError),
    ),
  );
  return pages.flatMap(page => page?.items.map(file => file.id) ?? []);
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
  const { items: visibleFiles } = await api.get('/files', {
    query: { id: serverFiles.map(file => file.fileId), limit: MAX_PAGE_SIZE },
    signal: store.signal,
  });
  const trashedFileIds = await listTrashedFileIds(
    services,
    group,
    serverFiles.filter(({ fileId }) =>
      visibleFiles.every(({ id }) => id !== fileId),
    ),
  );
  // Otherwise the responses can be older than what the group has recorded since.
  if (findGroup(store.getState(), groupId) === group) {
    await store.commit(
      uploadActions.filesLocated({ groupId, visibleFiles, trashedFileIds }),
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

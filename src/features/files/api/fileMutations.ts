import {
  useMutationState,
  useQueryClient,
  type UseMutationResult,
} from '@tanstack/react-query';
import pLimit from 'p-limit';
import {
  ignoreNotFoundError,
  useIdempotentMutation,
  type Schemas,
} from '../../../shared/api';
import { sendInBatches } from './batches';
import { getFileKey } from './files';

type FileItem = Schemas['FileItem'];

const MAX_BATCH_SIZE = 200;
const PARALLEL_UPDATE_COUNT = 6;
const TRASH_MUTATION_KEY = ['files', 'trash'];

/** Renames, captions or marks up files, and returns them. It skips those that were deleted or hidden, and fails if all were. */
export function useUpdateFiles(): UseMutationResult<
  FileItem[],
  Error,
  { id: string; update: Schemas['FileUpdate'] }[]
> {
  const queryClient = useQueryClient();
  return useIdempotentMutation({
    invalidates: ['file'],
    async request(api, updates) {
      const limit = pLimit(PARALLEL_UPDATE_COUNT);
      let missingCount = 0;
      function skipMissingFile(error: unknown): FileItem[] {
        ignoreNotFoundError(error);
        if (++missingCount === updates.length) {
          throw error;
        }
        return [];
      }
      const results = await limit
        .map(updates, ({ id, update }) =>
          api
            .patch('/files/{id}', { path: { id }, body: update })
            .catch(skipMissingFile),
        )
        .finally(limit.clearQueue);
      return results.flat();
    },
    onSuccess: files =>
      files.forEach(file =>
        queryClient.setQueryData(getFileKey(file.id), file),
      ),
  });
}

export function useMoveFiles(): UseMutationResult<
  unknown,
  Error,
  Schemas['FileMove']
> {
  return useIdempotentMutation({
    invalidates: ['file'],
    request: (api, { fileIds: allFileIds, folderId }) =>
      sendInBatches(allFileIds, MAX_BATCH_SIZE, fileIds =>
        api.post('/files/move', { body: { fileIds, folderId } }),
      ),
  });
}

/** Takes the files' IDs. */
export function useTrashFiles(): UseMutationResult<unknown, Error, string[]> {
  return useIdempotentMutation({
    mutationKey: TRASH_MUTATION_KEY,
    invalidates: ['file'],
    request: (api, allFileIds) =>
      sendInBatches(allFileIds, MAX_BATCH_SIZE, fileIds =>
        api.post('/files/trash', { body: { fileIds } }),
      ),
  });
}

/** Whether a request of `useTrashFiles` for `fileId` awaits its response. */
export function useIsTrashPending(fileId: string): boolean {
  const pendingFileIds = useMutationState({
    filters: { mutationKey: TRASH_MUTATION_KEY, status: 'pending' },
    select: mutation => mutation.state.variables as string[],
  });
  return pendingFileIds.flat().includes(fileId);
}

/** Takes the files' IDs, and returns the restored files. A restoration can create the default folder. */
export function useRestoreFiles(): UseMutationResult<
  FileItem[],
  Error,
  string[]
> {
  return useIdempotentMutation({
    invalidates: ['file', 'folder'],
    async request(api, allFileIds) {
      const responses = await sendInBatches(
        allFileIds,
        MAX_BATCH_SIZE,
        fileIds => api.post('/files/restore', { body: { fileIds } }),
      );
      return responses.flatMap(response => response.items);
    },
  });
}

import type { UseQueryResult } from '@tanstack/react-query';
import { useApiQuery, type Schemas } from '../../../shared/api';
import { fetchFilesById } from '../../files/api/files';

/** Returns those of `fileIds` that are still in the project. Like a selection, they do not change while the form is open. */
export function useDraftPhotos(
  projectId: string,
  fileIds: string[] | undefined,
): UseQueryResult<Schemas['FileItem'][]> {
  return useApiQuery({
    queryKey: ['reportDraftPhotos', projectId, fileIds],
    invalidatedBy: [],
    request:
      fileIds &&
      ((api, signal) => fetchFilesById(api, fileIds, signal, { projectId })),
    staleTime: 'static',
    gcTime: 0,
  });
}

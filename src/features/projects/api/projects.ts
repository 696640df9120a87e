import { keepPreviousData, type UseQueryResult } from '@tanstack/react-query';
import {
  useApiQuery,
  usePagedQuery,
  type ApiClient,
  type Entity,
  type ListFilter,
  type PagedQuery,
  type Schemas,
} from '../../../shared/api';

export const MAX_PROJECT_BATCH_SIZE = 50;

const invalidatedBy: Entity[] = ['client', 'file', 'quote'];

export function useProjectList(
  filter: ListFilter<'/projects'>,
  options?: { enabled: boolean; listName: string },
): PagedQuery<Schemas['ProjectPage']> {
  return usePagedQuery({
    queryKey: ['projects', 'list', filter],
    invalidatedBy,
    requestPage: (api, cursor, signal) =>
      api.get('/projects', { query: { ...filter, cursor }, signal }),
    listName: filter.status?.join(),
    ...options,
  });
}

export function useProjectCounts(
  filter: ListFilter<'/project-counts'>,
): UseQueryResult<Schemas['ProjectCounts']> {
  return useApiQuery({
    queryKey: ['projects', 'counts', filter],
    invalidatedBy,
    request: (api, signal) =>
      api.get('/project-counts', { query: filter, signal }),
    placeholderData: keepPreviousData,
  });
}

export function useProject(
  id: string | undefined,
): UseQueryResult<Schemas['ProjectDetail']> {
  return useApiQuery({
    queryKey: ['projects', 'detail', id],
    invalidatedBy: [...invalidatedBy, 'observation'],
    request: id
      ? (api, signal) => api.get('/projects/{id}', { path: { id }, signal })
      : undefined,
  });
}

/** Returns the visible projects among up to MAX_PROJECT_BATCH_SIZE `ids`. */
export async function fetchProjectBatch(
  api: ApiClient,
  ids: string[],
  signal: AbortSignal,
): Promise<Schemas['Project'][]> {
  const query = { id: ids, limit: MAX_PROJECT_BATCH_SIZE };
  return (await api.get('/projects', { query, signal })).items;
}

/** Returns those of up to MAX_PROJECT_BATCH_SIZE `ids` whose project is deleted or hidden from the user. */
export async function fetchInaccessibleProjectIds(
  api: ApiClient,
  ids: string[],
  signal: AbortSignal,
): Promise<string[]> {
  const projects = await fetchProjectBatch(api, ids, signal);
  return ids.filter(id => !projects.some(project => project.id === id));
}

/**
 * Returns a project's cover, which the locations omit to stay small.
 * Callers with the same `batchIds`, which include `projectId`, share one request.
 */
export function useProjectCover(
  projectId: string,
  batchIds: string[],
): Schemas['PhotoReference'] | undefined {
  const { data } = useApiQuery({
    queryKey: ['projects', 'batch', batchIds],
    invalidatedBy,
    request: (api, signal) => fetchProjectBatch(api, batchIds, signal),
  });
  return data?.find(project => project.id === projectId)?.cover;
}

import type { UseMutationResult, UseQueryResult } from '@tanstack/react-query';
import {
  fetchAllPages,
  MAX_PAGE_SIZE,
  saveRecord,
  useApiQuery,
  useDeleteMutation,
  useIdempotentMutation,
  type ApiClient,
  type DeleteMutation,
  type Entity,
  type SaveMutation,
  type Schemas,
} from '../../../shared/api';

type Plan = Schemas['Plan'];

// A plan follows its file, and counts its observations.
const PLAN_DEPENDENCIES: Entity[] = ['plan', 'file', 'observation'];

export function getPlanImageUrl(
  api: ApiClient,
  { id, imageKey }: Plan,
  size: Schemas['PreviewSize'],
): string {
  return api.getUrl('/plans/{id}/image', id, { imageKey, size });
}

export function getPlanThumbnailUrl(
  api: ApiClient,
  { id, imageKey }: Plan,
): string {
  return api.getUrl('/plans/{id}/thumbnail', id, { imageKey });
}

export function fetchPlans(
  api: ApiClient,
  projectId: string,
  signal?: AbortSignal,
): Promise<Plan[]> {
  return fetchAllPages(cursor =>
    api.get('/plans', {
      query: { projectId, cursor, limit: MAX_PAGE_SIZE },
      signal,
    }),
  );
}

export function usePlans(
  projectId: string,
  options?: { enabled: boolean },
): UseQueryResult<Plan[]> {
  return useApiQuery({
    queryKey: ['plans', 'list', projectId],
    invalidatedBy: PLAN_DEPENDENCIES,
    request: (api, signal) => fetchPlans(api, projectId, signal),
    ...options,
  });
}

export function usePlan(id: string | undefined): UseQueryResult<Plan> {
  return useApiQuery({
    queryKey: ['plans', 'detail', id],
    invalidatedBy: PLAN_DEPENDENCIES,
    request: id
      ? (api, signal) => api.get('/plans/{id}', { path: { id }, signal })
      : undefined,
  });
}

export function usePlanPins(id: string): UseQueryResult<Schemas['PlanPin'][]> {
  return useApiQuery({
    queryKey: ['plans', 'pins', id],
    invalidatedBy: ['plan', 'observation'],
    request: async (api, signal) =>
      (await api.get('/plans/{id}/pins', { path: { id }, signal })).items,
  });
}

export function useSavePlan(
  projectId: string,
): SaveMutation<Plan, Pick<Schemas['NewPlan'], 'fileId' | 'page' | 'name'>> {
  return useIdempotentMutation({
    invalidates: ['plan'],
    request: (api, { id, version, input }) =>
      saveRecord(version, {
        create: () => api.post('/plans', { body: { id, projectId, ...input } }),
        update: baseVersion =>
          api.patch('/plans/{id}', {
            path: { id },
            body: { ...input, version: baseVersion },
          }),
      }),
  });
}

export function useUpdatePlan(
  id: string,
): UseMutationResult<Plan, Error, Schemas['PlanUpdate']> {
  return useIdempotentMutation({
    invalidates: ['plan'],
    request: (api, body) => api.patch('/plans/{id}', { path: { id }, body }),
  });
}

export function useDeletePlan(): DeleteMutation {
  return useDeleteMutation('/plans/{id}', ['plan']);
}

import { keepPreviousData, type UseQueryResult } from '@tanstack/react-query';
import {
  saveRecord,
  useApiQuery,
  useDeleteMutation,
  useIdempotentMutation,
  type DeleteMutation,
  type SaveMutation,
  type Schemas,
} from '../../../shared/api';

/** Finds wrong check digits and duplicates. Undefined disables it. */
export function useClientCheck(
  body: Schemas['ClientCheckRequest'] | undefined,
): UseQueryResult<Schemas['ClientCheck']> {
  return useApiQuery({
    queryKey: ['clients', 'check', body],
    invalidatedBy: ['client'],
    request:
      body && ((api, signal) => api.post('/client-checks', { body, signal })),
    placeholderData: body && keepPreviousData,
  });
}

export function useSaveClient(): SaveMutation<
  Schemas['Client'],
  Omit<Schemas['NewClient'], 'id'>
> {
  return useIdempotentMutation({
    invalidates: ['client'],
    request: (api, { id, version, input }) =>
      saveRecord(version, {
        create: () => api.post('/clients', { body: { ...input, id } }),
        update: baseVersion =>
          api.put('/clients/{id}', {
            path: { id },
            body: { ...input, version: baseVersion },
          }),
      }),
  });
}

export function useDeleteClient(): DeleteMutation {
  return useDeleteMutation('/clients/{id}', ['client']);
}

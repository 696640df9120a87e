import {
  useMutation,
  useQueryClient,
  type UseQueryResult,
} from '@tanstack/react-query';
import {
  fetchAllPages,
  ignoreNotFoundError,
  invalidateEntities,
  useApi,
  useApiQuery,
  type ApiClient,
  type DeleteMutation,
  type Schemas,
} from '../../../shared/api';

export function usePasskeyList(): UseQueryResult<Schemas['Passkey'][]> {
  return useApiQuery({
    queryKey: ['passkeys'],
    invalidatedBy: ['passkey'],
    request: (api, signal) =>
      fetchAllPages(cursor =>
        api.get('/auth/passkeys', { query: { cursor }, signal }),
      ),
  });
}

export function createPasskeyChallenge(
  api: ApiClient,
  purpose: Schemas['PasskeyOptionsRequest']['purpose'],
): Promise<Schemas['PasskeyOptions']> {
  return api.post('/auth/passkey/options', { body: { purpose } });
}

export function createPasskey(
  api: ApiClient,
  body: Schemas['PasskeyRegistration'],
): Promise<Schemas['Passkey']> {
  return api.post('/auth/passkey/register', { body });
}

/** Stays pending until the list shows the removal. */
export function useDeletePasskey(): DeleteMutation {
  const api = useApi();
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: id =>
      api
        .delete('/auth/passkeys/{id}', { path: { id } })
        .catch(ignoreNotFoundError),
    onSuccess: () => invalidateEntities(queryClient, ['passkey']),
  });
}

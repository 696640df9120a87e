import {
  useMutation,
  useQueryClient,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import {
  createCacheKey,
  useApi,
  useApiQuery,
  type Schemas,
} from '../../../shared/api';

const ACCOUNT_KEY = createCacheKey<Schemas['User']>('me');

export function useAccount(): UseQueryResult<Schemas['User']> {
  return useApiQuery({
    queryKey: ACCOUNT_KEY,
    invalidatedBy: ['passkey'],
    request: (api, signal) => api.get('/me', { signal }),
  });
}

export function useUpdateAccount(): UseMutationResult<
  Schemas['User'],
  Error,
  Schemas['UserUpdate']
> {
  const api = useApi();
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: body => api.patch('/me', { body }),
    onSuccess(user) {
      queryClient.setQueryData(ACCOUNT_KEY, user);
      // Restarts a GET /me in progress, which could answer with the previous values.
      void queryClient.invalidateQueries({ queryKey: ACCOUNT_KEY });
    },
  });
}

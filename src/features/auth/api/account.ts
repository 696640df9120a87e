import type { UseQueryResult } from '@tanstack/react-query';
import { createCacheKey, useApiQuery, type Schemas } from '../../../shared/api';

export const ACCOUNT_KEY = createCacheKey<Schemas['User']>('me');

export function useAccount(): UseQueryResult<Schemas['User']> {
  return useApiQuery({
    queryKey: ACCOUNT_KEY,
    invalidatedBy: ['passkey'],
    request: (api, signal) => api.get('/me', { signal }),
  });
}

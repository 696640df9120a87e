import type { UseQueryResult } from '@tanstack/react-query';
import { fetchAllPages, useApiQuery, type Schemas } from '../../../shared/api';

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

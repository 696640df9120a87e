import type { UseQueryResult } from '@tanstack/react-query';
import {
  fetchAllPages,
  MAX_PAGE_SIZE,
  useApiQuery,
  type Schemas,
} from '../../../shared/api';

/** Every user by name, including the inactive and the invited ones. Only an administrator may call it. */
export function usePeople(): UseQueryResult<Schemas['Person'][]> {
  return useApiQuery({
    queryKey: ['people'],
    invalidatedBy: ['person'],
    request: (api, signal) =>
      fetchAllPages(cursor =>
        api.get('/users', { query: { cursor, limit: MAX_PAGE_SIZE }, signal }),
      ),
  });
}

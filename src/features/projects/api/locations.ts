import type { UseQueryResult } from '@tanstack/react-query';
import { useApiQuery, type Schemas } from '../../../shared/api';

interface Options<Data> {
  /** Defaults to every status. */
  status?: Schemas['ProjectStatus'][];
  enabled?: boolean;
  /** Its result keeps its identity across responses for which it is deeply equal. */
  select?(locations: Schemas['ProjectLocations']): Data;
}

/** Loads every visible project that has coordinates, and the number of those without. */
export function useProjectLocations<Data = Schemas['ProjectLocations']>({
  status,
  ...queryOptions
}: Options<Data> = {}): UseQueryResult<Data> {
  return useApiQuery({
    queryKey: ['projects', 'locations', { status }],
    invalidatedBy: [],
    request: (api, signal) =>
      api.get('/project-locations', { query: { status }, signal }),
    ...queryOptions,
  });
}

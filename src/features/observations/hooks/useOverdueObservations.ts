import type { PagedQuery, Schemas } from '../../../shared/api';
import { useObservationList } from '../api/observations';
import { useToday } from './useToday';

/** Lists the overdue observations of all projects, the earliest due date first. `limit` is the page size. */
export function useOverdueObservations(
  limit?: number,
): PagedQuery<Schemas['ObservationPage']> {
  return useObservationList({ status: ['open'], dueBefore: useToday(), limit });
}

import type { UseQueryResult } from '@tanstack/react-query';
import {
  fetchAllPages,
  MAX_PAGE_SIZE,
  useApiQuery,
  type Schemas,
} from '../../../shared/api';

type Appointment = Schemas['Appointment'];

/** Loads all appointments of a range of ISO timestamps. */
export function useAppointmentList<Data>(
  range: { from: string; to: string },
  select: (appointments: Appointment[]) => Data,
): UseQueryResult<Data> {
  return useApiQuery({
    queryKey: ['appointments', 'list', range],
    invalidatedBy: ['appointment'],
    request: (api, signal) =>
      fetchAllPages(cursor =>
        api.get('/appointments', {
          query: { ...range, cursor, limit: MAX_PAGE_SIZE },
          signal,
        }),
      ),
    select,
  });
}

export function useAppointment(
  id: string | undefined,
): UseQueryResult<Appointment> {
  return useApiQuery({
    queryKey: ['appointments', 'detail', id],
    invalidatedBy: ['appointment'],
    request: id
      ? (api, signal) => api.get('/appointments/{id}', { path: { id }, signal })
      : undefined,
    // A form must not open on an earlier version of its item.
    gcTime: 0,
  });
}

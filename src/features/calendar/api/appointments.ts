import type { UseQueryResult } from '@tanstack/react-query';
import {
  fetchAllPages,
  MAX_PAGE_SIZE,
  saveRecord,
  useApiQuery,
  useDeleteMutation,
  useIdempotentMutation,
  type DeleteMutation,
  type SaveMutation,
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

/** Loads the future appointments that have a reminder, by start, until `isSufficient` accepts them. */
export function useUpcomingAppointments(
  isSufficient: (appointments: Appointment[], now: Date) => boolean,
): UseQueryResult<Appointment[]> {
  return useApiQuery({
    queryKey: ['appointments', 'upcoming'],
    invalidatedBy: ['appointment'],
    request(api, signal) {
      const now = new Date();
      const filter = { from: now.toISOString(), hasReminder: true };
      return fetchAllPages(
        cursor =>
          api.get('/appointments', {
            query: { ...filter, cursor, limit: MAX_PAGE_SIZE },
            signal,
          }),
        appointments => isSufficient(appointments, now),
      );
    },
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

export function useSaveAppointment(): SaveMutation<
  Appointment,
  Schemas['AppointmentInput']
> {
  return useIdempotentMutation({
    invalidates: ['appointment'],
    request: (api, { id, version, input }) =>
      saveRecord(version, {
        create: () => api.post('/appointments', { body: { id, ...input } }),
        update: baseVersion =>
          api.put('/appointments/{id}', {
            path: { id },
            body: { ...input, version: baseVersion },
          }),
      }),
  });
}

export function useDeleteAppointment(): DeleteMutation {
  return useDeleteMutation('/appointments/{id}', ['appointment']);
}

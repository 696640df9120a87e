import { keepPreviousData, type UseQueryResult } from '@tanstack/react-query';
import { addDays, isAfter, startOfDay } from 'date-fns';
import { useEffect } from 'react';
import { useApiQuery, type Schemas } from '../../../shared/api';

/** Loads the counts of the local day that contains `now`, and the next appointment. */
export function useHomeSummary(
  now: Date,
): UseQueryResult<Schemas['HomeSummary']> {
  const dayStart = startOfDay(now);
  const range = {
    from: dayStart.toISOString(),
    to: addDays(dayStart, 1).toISOString(),
  };
  const query = useApiQuery({
    queryKey: ['homeSummary', range],
    invalidatedBy: ['appointment', 'reminder'],
    request: (api, signal) =>
      api.get('/home-summary', { query: range, signal }),
    placeholderData: keepPreviousData,
  });

  // No live event reports that an appointment has ended.
  const { refetch } = query;
  const appointmentEnd = query.data?.nextAppointment?.end;
  useEffect(() => {
    if (appointmentEnd && isAfter(now, appointmentEnd)) {
      void refetch();
    }
  }, [appointmentEnd, now, refetch]);

  return query;
}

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

  // No live event reports that an appointment has started.
  const { refetch } = query;
  const nextStart = query.data?.nextAppointment?.start;
  useEffect(() => {
    if (nextStart && isAfter(now, nextStart)) {
      void refetch();
    }
  }, [nextStart, now, refetch]);

  return query;
}

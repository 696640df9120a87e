import { useInterval } from '@mantine/hooks';
import { useState } from 'react';
import { toIsoDate } from '../../../src/shared/format/isoDate';

const MINUTE_MS = 60_000;

/** Returns the current local day as an ISO date, also on a page that stays open overnight. */
export function useToday(): string {
  const [today, setToday] = useState(() => toIsoDate(new Date()));
  useInterval(() => setToday(toIsoDate(new Date())), MINUTE_MS, {
    autoInvoke: true,
  });
  return today;
}

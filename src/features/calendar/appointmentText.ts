import { isBefore, isSameDay, startOfDay } from 'date-fns';
import type { TFunction } from 'i18next';
import type { Schemas } from '../../shared/api';
import type { Formatters } from '../../shared/format';

/** 10:30–11:30, or 30 Mar 09:00 – 1 Apr 17:00 */
export function formatTimeRange(
  { start, end }: Schemas['Appointment'],
  { formatTime, formatPattern }: Formatters,
): string {
  return isSameDay(start, end)
    ? `${formatTime(start)}–${formatTime(end)}`
    : [start, end].map(time => formatPattern(time, 'd MMM HH:mm')).join(' – ');
}

/** ['until', '04:00'] or ['until', '1 Apr']. Returns undefined unless the appointment began before `day`. */
export function formatContinuation(
  { start, end }: Schemas['Appointment'],
  day: Date,
  t: TFunction,
  { formatTime, formatPattern }: Formatters,
): [preposition: string, end: string] | undefined {
  if (!isBefore(start, startOfDay(day))) {
    return undefined;
  }
  return isSameDay(end, day)
    ? [t('calendar.untilTime'), formatTime(end)]
    : [t('calendar.untilDate'), formatPattern(end, 'd MMM')];
}

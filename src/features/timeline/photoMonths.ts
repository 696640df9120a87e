import { addMonths, parseISO } from 'date-fns';
import type { Schemas } from '../../shared/api';

export interface PhotoMonth {
  /** Such as 2027-01. These sort as text. */
  month: string;
  photoCount: number;
}

/** Returns the month of a calendar day such as 2027-01-08. */
export function getMonth(date: string): string {
  return date.slice(0, 'yyyy-MM'.length);
}

/** Returns the months that have photos, in the order of `days`. */
export function countPhotosByMonth(days: Schemas['PhotoDay'][]): PhotoMonth[] {
  const countByMonth = new Map<string, number>();
  for (const { date, photoCount } of days) {
    const month = getMonth(date);
    countByMonth.set(month, (countByMonth.get(month) ?? 0) + photoCount);
  }
  return Array.from(countByMonth, ([month, photoCount]) => ({
    month,
    photoCount,
  }));
}

/** Returns the first instant after `month` in the phone's time zone. */
export function getMonthEnd(month: string): string {
  return addMonths(parseISO(month), 1).toISOString();
}

import { formatISO } from 'date-fns';

/** Returns the local calendar day of `date`, as the API writes it. */
export function toIsoDate(date: Date): string {
  return formatISO(date, { representation: 'date' });
}

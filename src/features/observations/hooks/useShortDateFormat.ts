import { isThisYear, parseISO } from 'date-fns';
import { useFormatters } from '../../../shared/format';

/** Returns a function that formats an ISO date or timestamp as 8 Jan, with the year unless it is the current one. */
export function useShortDateFormat(): (value: string) => string {
  const { formatDate, formatPattern } = useFormatters();
  return value =>
    isThisYear(parseISO(value))
      ? formatPattern(value, 'd MMM')
      : formatDate(value);
}

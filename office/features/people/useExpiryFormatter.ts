import { useFormatters } from '../../../src/shared/format/formatters';

/** Returns a function that formats a link's expiry, as in "18 Jan, 09:30". */
export function useExpiryFormatter(): (expiresAt: string) => string {
  const { formatPattern } = useFormatters();
  return expiresAt => formatPattern(expiresAt, 'd MMM, HH:mm');
}

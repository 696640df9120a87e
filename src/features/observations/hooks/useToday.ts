import { toIsoDate } from '../../../shared/format/isoDate';
import { useCurrentTime } from '../../../shared/useCurrentTime';

/** Returns the current local day as an ISO date. */
export function useToday(): string {
  return toIsoDate(useCurrentTime());
}

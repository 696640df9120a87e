import { useCurrentTime } from '../../../shared/useCurrentTime';
import { toIsoDate } from '../observationState';

/** Returns the current local day as an ISO date. */
export function useToday(): string {
  return toIsoDate(useCurrentTime());
}

import { addDays, parseISO } from 'date-fns';
import { toIsoDate } from '../../../src/shared/format/isoDate';
import { useSearchParam } from '../../shared/useSearchParam';
import { useToday } from './useToday';

export const STATUS_FILTERS = ['open', 'resolved', 'void', 'all'] as const;
export const DUE_FILTERS = ['any', 'past', 'week', 'month'] as const;

type StatusFilter = (typeof STATUS_FILTERS)[number];
export type DueFilter = (typeof DUE_FILTERS)[number];

// The days from today to the first due date that is excluded.
const DAY_COUNT_BY_DUE_FILTER = { past: 0, week: 8, month: 31 };

export interface ObservationFilter {
  search: string;
  setSearch(search: string): void;
  party: string;
  setParty(party: string): void;
  due: DueFilter;
  setDue(due: DueFilter): void;
  status: StatusFilter;
  setStatus(status: StatusFilter): void;
  /** The API's parameters for everything but the status. */
  query: {
    projectId: string | undefined;
    search: string | undefined;
    responsibleParty: string | undefined;
    dueBefore: string | undefined;
  };
  statuses: Exclude<StatusFilter, 'all'>[] | undefined;
}

/** Reads the list's filters from the URL. An undefined `projectId` selects all visible projects. */
export function useObservationFilter(
  projectId: string | undefined,
): ObservationFilter {
  const today = useToday();
  const [search, setSearch] = useSearchParam('search', '');
  const [party, setParty] = useSearchParam('party', '');
  const [due, setDue] = useSearchParam('due', 'any', DUE_FILTERS);
  const [status, setStatus] = useSearchParam('status', 'open', STATUS_FILTERS);
  return {
    search,
    setSearch,
    party,
    setParty,
    due,
    setDue,
    status,
    setStatus,
    query: {
      projectId,
      search: search || undefined,
      responsibleParty: party || undefined,
      dueBefore:
        due === 'any'
          ? undefined
          : toIsoDate(addDays(parseISO(today), DAY_COUNT_BY_DUE_FILTER[due])),
    },
    statuses: status === 'all' ? undefined : [status],
  };
}

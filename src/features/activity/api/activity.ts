import {
  usePagedQuery,
  type ListFilter,
  type PagedQuery,
  type Schemas,
} from '../../../shared/api';

const KNOWN_TYPES: Record<Schemas['ActivityType'], true> = {
  file_added: true,
  file_moved: true,
  file_deleted: true,
  file_restored: true,
  file_replaced: true,
  folder_deleted: true,
  project_status: true,
  quote_status: true,
  client_change: true,
  appointment: true,
  plan: true,
  observation: true,
  observation_entry: true,
  site_visit: true,
};

/** Omits the activity types that a newer server has added. */
export function useActivityList(
  filter: ListFilter<'/activity'>,
  options?: { enabled: boolean },
): PagedQuery<Schemas['ActivityPage']> {
  return usePagedQuery({
    queryKey: ['activity', filter],
    invalidatedBy: [
      'activity',
      'appointment',
      'client',
      'file',
      'folder',
      'quote',
    ],
    async requestPage(api, cursor, signal) {
      const { items, nextCursor } = await api.get('/activity', {
        query: { ...filter, cursor },
        signal,
      });
      return {
        items: items.filter(({ type }) => type in KNOWN_TYPES),
        nextCursor,
      };
    },
    ...options,
  });
}

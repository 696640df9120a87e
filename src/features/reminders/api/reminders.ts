import {
  useMutationState,
  useQueryClient,
  type InfiniteData,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import {
  createCacheKey,
  MAX_PAGE_SIZE,
  saveRecord,
  useApiQuery,
  useDeleteMutation,
  useIdempotentMutation,
  usePagedQuery,
  type CacheKey,
  type DeleteMutation,
  type PagedQuery,
  type SaveMutation,
  type Schemas,
} from '../../../shared/api';

type Reminder = Schemas['Reminder'];

const TOGGLE_MUTATION_KEY = ['toggleReminder'];

function getReminderListKey(
  done: boolean,
): CacheKey<InfiniteData<Schemas['ReminderPage']>> {
  return createCacheKey('reminders', 'list', { done });
}

export function useReminderList(
  done: boolean,
): PagedQuery<Schemas['ReminderPage']> {
  return usePagedQuery({
    queryKey: getReminderListKey(done),
    invalidatedBy: ['reminder'],
    requestPage: (api, cursor, signal) =>
      api.get('/reminders', { query: { done, cursor }, signal }),
  });
}

/** Loads more than the system schedules, so that a resume without a connection can still refill the schedule. */
export function useUpcomingReminders(): UseQueryResult<Reminder[]> {
  return useApiQuery({
    queryKey: ['reminders', 'upcoming'],
    invalidatedBy: ['reminder'],
    async request(api, signal) {
      const from = new Date().toISOString();
      const query = { from, done: false, limit: MAX_PAGE_SIZE };
      return (await api.get('/reminders', { query, signal })).items;
    },
  });
}

export function useReminder(id: string | undefined): UseQueryResult<Reminder> {
  return useApiQuery({
    queryKey: ['reminders', 'detail', id],
    invalidatedBy: ['reminder'],
    request: id
      ? (api, signal) => api.get('/reminders/{id}', { path: { id }, signal })
      : undefined,
    // A form must not open on an earlier version of its item.
    gcTime: 0,
  });
}

export function useSaveReminder(): SaveMutation<
  Reminder,
  Schemas['ReminderInput']
> {
  return useIdempotentMutation({
    invalidates: ['reminder'],
    request: (api, { id, version, input }) =>
      saveRecord(version, {
        create: () => api.post('/reminders', { body: { id, ...input } }),
        update: baseVersion =>
          api.put('/reminders/{id}', {
            path: { id },
            body: { ...input, version: baseVersion },
          }),
      }),
  });
}

export function useDeleteReminder(): DeleteMutation {
  return useDeleteMutation('/reminders/{id}', ['reminder']);
}

/** Completes an open reminder or reopens a done one, and removes it from the list that held it. */
export function useToggleReminder(): UseMutationResult<
  Reminder,
  Error,
  Reminder
> {
  const queryClient = useQueryClient();
  return useIdempotentMutation({
    mutationKey: TOGGLE_MUTATION_KEY,
    invalidates: ['reminder'],
    request: (api, { id, version, text, dueAt, projectId, done }) =>
      api.put('/reminders/{id}', {
        path: { id },
        body: { version, text, dueAt, projectId, done: !done },
      }),
    onSuccess: (_result, { id, done }) =>
      queryClient.setQueryData(
        getReminderListKey(done),
        data =>
          data && {
            ...data,
            pages: data.pages.map(page => ({
              ...page,
              items: page.items.filter(item => item.id !== id),
            })),
          },
      ),
  });
}

/** Returns the reminders whose toggle is pending, as they were before it. */
export function usePendingToggles(): Reminder[] {
  return useMutationState({
    filters: { mutationKey: TOGGLE_MUTATION_KEY, status: 'pending' },
    select: mutation => mutation.state.variables as Reminder,
  });
}

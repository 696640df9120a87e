import type { InfiniteData, UseQueryResult } from '@tanstack/react-query';
import {
  createCacheKey,
  useApiQuery,
  usePagedQuery,
  type CacheKey,
  type PagedQuery,
  type Schemas,
} from '../../../shared/api';

export function getReminderListKey(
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

export function useReminder(
  id: string | undefined,
): UseQueryResult<Schemas['Reminder']> {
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

import {
  useQueryClient,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import {
  createCacheKey,
  fetchAllPages,
  MAX_PAGE_SIZE,
  saveRecord,
  useApiQuery,
  useIdempotentMutation,
  type SaveMutation,
  type Schemas,
} from '../../../shared/api';

export type Person = Schemas['Person'];
type PersonInput = Omit<Schemas['PersonUpdate'], 'version'>;

const PEOPLE_KEY = createCacheKey<Person[]>('people');

/** Every user by name, including the inactive and the invited ones. Only an administrator may call it. */
export function usePeople(): UseQueryResult<Person[]> {
  return useApiQuery({
    queryKey: PEOPLE_KEY,
    invalidatedBy: ['person'],
    request: (api, signal) =>
      fetchAllPages(cursor =>
        api.get('/users', { query: { cursor, limit: MAX_PAGE_SIZE }, signal }),
      ),
  });
}

/** The list holds the saved person as soon as the mutation succeeds. */
export function useSavePerson(): SaveMutation<Person, PersonInput> {
  const queryClient = useQueryClient();
  return useIdempotentMutation({
    invalidates: ['person'],
    request: (api, { id, version, input }) =>
      saveRecord(version, {
        create: () => api.post('/users', { body: { ...input, id } }),
        update: baseVersion =>
          api.put('/users/{id}', {
            path: { id },
            body: { ...input, version: baseVersion },
          }),
      }),
    onSuccess(saved) {
      queryClient.setQueryData(PEOPLE_KEY, people =>
        people?.some(({ id }) => id === saved.id)
          ? people.map(person => (person.id === saved.id ? saved : person))
          : people?.concat(saved),
      );
    },
  });
}

/** Revokes the sessions and passkeys of the user whose ID it takes. */
export function useSignOutPerson(): UseMutationResult<void, Error, string> {
  return useIdempotentMutation({
    invalidates: ['person'],
    request: (api, id) => api.delete('/users/{id}/sessions', { path: { id } }),
  });
}

/** On success the listed person has the link's `linkExpiresAt`, until that link is used or voided. */
export function useIssuePasswordLink(
  personId: string,
): UseMutationResult<
  Schemas['PasswordLink'],
  Error,
  Schemas['NewPasswordLink']
> {
  const queryClient = useQueryClient();
  return useIdempotentMutation({
    invalidates: ['person'],
    request: (api, body) =>
      api.post('/users/{id}/password-link', { path: { id: personId }, body }),
    onSuccess(link) {
      const linkFields = {
        linkStatus: link.url ? 'copied' : 'email_queued',
        linkExpiresAt: link.expiresAt,
      } as const;
      queryClient.setQueryData(PEOPLE_KEY, people =>
        people?.map(person =>
          person.id === personId ? { ...person, ...linkFields } : person,
        ),
      );
    },
  });
}

export function useCanSendEmail(): UseQueryResult<boolean> {
  return useApiQuery({
    queryKey: ['mailAvailability'],
    invalidatedBy: [],
    request: async (api, signal) =>
      (await api.get('/auth/password-reset', { signal })).canSendEmail,
  });
}

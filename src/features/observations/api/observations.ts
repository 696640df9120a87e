import type { UseQueryResult } from '@tanstack/react-query';
import {
  saveRecord,
  useApiQuery,
  useIdempotentMutation,
  usePagedQuery,
  type ApiClient,
  type Entity,
  type ListFilter,
  type PagedQuery,
  type SaveMutation,
  type Schemas,
} from '../../../shared/api';

type ObservationDetail = Schemas['ObservationDetail'];

// An observation shows the name of its plan, and its photos' markup and availability.
const OBSERVATION_DEPENDENCIES: Entity[] = ['observation', 'plan', 'file'];

export function useObservationList(
  filter: ListFilter<'/observations'>,
  options?: { enabled: boolean },
): PagedQuery<Schemas['ObservationPage']> {
  return usePagedQuery({
    queryKey: ['observations', 'list', filter],
    invalidatedBy: OBSERVATION_DEPENDENCIES,
    listName: JSON.stringify(['observations', { ...filter, search: '' }]),
    requestPage: (api, cursor, signal) =>
      api.get('/observations', { query: { ...filter, cursor }, signal }),
    ...options,
  });
}

export function useObservationCounts(
  filter: ListFilter<'/observation-counts'>,
): UseQueryResult<Schemas['ObservationCounts']> {
  return useApiQuery({
    queryKey: ['observations', 'counts', filter],
    invalidatedBy: ['observation'],
    request: (api, signal) =>
      api.get('/observation-counts', { query: filter, signal }),
  });
}

export function useObservation(
  id: string | undefined,
): UseQueryResult<ObservationDetail> {
  return useApiQuery({
    queryKey: ['observations', 'detail', id],
    invalidatedBy: OBSERVATION_DEPENDENCIES,
    request: id
      ? (api, signal) => api.get('/observations/{id}', { path: { id }, signal })
      : undefined,
  });
}

/** An undefined `projectId` selects the parties with an open observation in any project. */
export function useResponsibleParties(
  projectId: string | undefined,
): UseQueryResult<Schemas['ResponsiblePartySummary'][]> {
  const query = { projectId };
  return useApiQuery({
    queryKey: ['observations', 'responsibleParties', projectId],
    invalidatedBy: ['observation'],
    request: async (api, signal) =>
      (await api.get('/responsible-parties', { query, signal })).items,
  });
}

type ObservationInput = Omit<Schemas['NewObservation'], 'id' | 'projectId'>;

/** An update removes the responsible party, the due date and the pin if the input lacks them. */
export function useSaveObservation(
  projectId: string,
): SaveMutation<ObservationDetail, ObservationInput> {
  return useIdempotentMutation({
    invalidates: ['observation'],
    request: (api, { id, version, input }) =>
      saveRecord(version, {
        create: () =>
          api.post('/observations', { body: { id, projectId, ...input } }),
        update: baseVersion =>
          api.patch('/observations/{id}', {
            path: { id },
            body: {
              ...input,
              version: baseVersion,
              responsibleParty: input.responsibleParty ?? null,
              dueDate: input.dueDate ?? null,
              pin: input.pin ?? null,
            },
          }),
      }),
  });
}

interface EntryInput extends Omit<Schemas['NewObservationEntry'], 'id'> {
  /** Used if an earlier attempt, whose response was lost, stored other content. An entry cannot be changed. */
  fallbackId: string;
}

export function useAddObservationEntry(
  observationId: string,
): SaveMutation<ObservationDetail, EntryInput> {
  return useIdempotentMutation({
    invalidates: ['observation'],
    request(api, { id, input: { fallbackId, ...entry } }) {
      const postEntry = (entryId: string): Promise<ObservationDetail> =>
        api.post('/observations/{id}/entries', {
          path: { id: observationId },
          body: { ...entry, id: entryId },
        });
      return saveRecord(undefined, {
        create: () => postEntry(id),
        update: () => postEntry(fallbackId),
      });
    },
  });
}

/** Returns the URL of the PDF of a project's open observations. */
export function getObservationReportUrl(
  api: ApiClient,
  query: ListFilter<'/observation-report'>,
): string {
  return api.getUrl('/observation-report', undefined, query);
}

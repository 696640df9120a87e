import type { UseMutationResult, UseQueryResult } from '@tanstack/react-query';
import {
  saveRecord,
  useApiQuery,
  useDeleteMutation,
  useIdempotentMutation,
  usePagedQuery,
  type ApiClient,
  type DeleteMutation,
  type ListFilter,
  type PagedQuery,
  type SaveMutation,
  type Schemas,
} from '../../../shared/api';

type Project = Schemas['Project'];

export interface ProjectFields extends Omit<
  Schemas['NewProject'],
  'id' | 'lat' | 'lng'
> {
  /** Coordinates or a link to a map, as the user entered them. Empty for none. */
  positionText: string;
}

/** Lists projects with their assignees and observation counts. `today` is an ISO date. */
export function useProjectOverviews(
  filter: ListFilter<'/projects'> & { today: string },
): PagedQuery<Schemas['ProjectPage']> {
  return usePagedQuery({
    queryKey: ['projects', 'overviews', filter],
    invalidatedBy: ['client', 'file', 'observation'],
    requestPage: (api, cursor, signal) =>
      api.get('/projects', { query: { ...filter, cursor }, signal }),
    listName: filter.status?.join(),
  });
}

export function useNextProjectCode(
  year: number,
): UseQueryResult<Schemas['NextProjectCode']> {
  return useApiQuery({
    queryKey: ['projects', 'nextCode', year],
    invalidatedBy: [],
    request: (api, signal) =>
      api.get('/next-project-code', { query: { year }, signal }),
    // A form starts with the first value that it gets, which must not be a cached one.
    gcTime: 0,
  });
}

function parsePosition(
  api: ApiClient,
  text: string,
  signal?: AbortSignal,
): Promise<Schemas['Position']> {
  return api.get('/position', { query: { text }, signal });
}

/** Fails with `invalid_input` if `text` holds no coordinates. */
export function useParsedPosition(
  text: string,
): UseQueryResult<Schemas['Position']> {
  return useApiQuery({
    queryKey: ['position', text],
    invalidatedBy: [],
    request: text
      ? (api, signal) => parsePosition(api, text, signal)
      : undefined,
  });
}

/** An unreadable `positionText` is reported as an error of the field `text`. */
export function useSaveProject(): SaveMutation<Project, ProjectFields> {
  return useIdempotentMutation({
    invalidates: ['project'],
    async request(api, { id, version, input: { positionText, ...fields } }) {
      const position = positionText
        ? await parsePosition(api, positionText)
        : undefined;
      const body = { ...fields, ...position };
      return saveRecord(version, {
        create: () => api.post('/projects', { body: { ...body, id } }),
        update: baseVersion =>
          api.put('/projects/{id}', {
            path: { id },
            body: { ...body, version: baseVersion },
          }),
      });
    },
  });
}

export function useSetProjectStatus(
  project: Schemas['ProjectDetail'],
): UseMutationResult<Project, Error, Schemas['ProjectStatus']> {
  return useIdempotentMutation({
    invalidates: ['project'],
    request: (api, status) =>
      api.put('/projects/{id}', {
        path: { id: project.id },
        body: { ...project, status },
      }),
  });
}

export function useDeleteProject(): DeleteMutation {
  return useDeleteMutation('/projects/{id}', ['project']);
}

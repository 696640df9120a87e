import {
  useMutation,
  useQueryClient,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import {
  createCacheKey,
  useApi,
  useApiQuery,
  useIdempotentMutation,
  type RecordWrite,
  type SaveMutation,
  type Schemas,
} from '../../../shared/api';

type Studio = Schemas['StudioRecord'];

export type StudioInput = Omit<
  Schemas['StudioUpdate'],
  'version' | 'lat' | 'lng'
> & {
  /** Coordinates or a link to a map, which the server reads. Empty clears the position. */
  position: string;
};

const STUDIO_KEY = createCacheKey<Studio>('studio');
const LOGO_TIMEOUT_MS = 120_000;
const STATUS_REFETCH_INTERVAL_MS = 15_000;

/** The server reports a change of the studio as one of `user`. */
export function useStudio(): UseQueryResult<Studio> {
  return useApiQuery({
    queryKey: STUDIO_KEY,
    invalidatedBy: ['user'],
    request: (api, signal) => api.get('/studio', { signal }),
  });
}

export function useSaveStudio(): SaveMutation<Studio, StudioInput> {
  return useIdempotentMutation({
    invalidates: ['user'],
    async request(
      api,
      { version, input: { position, ...fields } }: RecordWrite<StudioInput>,
    ) {
      const coordinates = position
        ? await api.get('/position', { query: { text: position } })
        : {};
      return api.put('/studio', {
        body: { ...fields, ...coordinates, version: version! },
      });
    },
  });
}

/** Takes the multipart body with the new logo, or undefined to remove the logo. */
export function useSetStudioLogo(): UseMutationResult<
  Studio,
  Error,
  FormData | undefined
> {
  const queryClient = useQueryClient();
  return useIdempotentMutation({
    invalidates: ['user'],
    request: (api, body) =>
      body
        ? api.put('/studio/logo', { body, timeoutMs: LOGO_TIMEOUT_MS })
        : api.delete('/studio/logo'),
    onSuccess: studio => queryClient.setQueryData(STUDIO_KEY, studio),
  });
}

export function useServerStatus(): UseQueryResult<Schemas['ServerStatus']> {
  return useApiQuery({
    queryKey: ['serverStatus'],
    invalidatedBy: [],
    request: (api, signal) => api.get('/server-status', { signal }),
    staleTime: 0,
    refetchInterval: STATUS_REFETCH_INTERVAL_MS,
  });
}

export function useSendTestEmail(): UseMutationResult<
  Schemas['TestEmailResult'],
  Error,
  void
> {
  const api = useApi();
  return useMutation({ mutationFn: () => api.post('/test-email') });
}

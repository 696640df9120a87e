import {
  useMutation,
  useQueryClient,
  type UseMutationOptions,
  type UseMutationResult,
} from '@tanstack/react-query';
import type { ApiClient } from './ApiClient';
import { hasErrorCode, ignoreNotFoundError } from './ApiError';
import { useApi } from './contexts';
import { invalidateEntities, type Entity } from './invalidation';
import type { PathFor } from './types';

const MAX_RETRY_COUNT = 2;

/** The version of a record that nobody has edited since its creation. */
const CREATED_VERSION = 1;

interface Options<Result, Input> extends Pick<
  UseMutationOptions<Result, Error, Input>,
  'mutationKey' | 'onSuccess'
> {
  /** The entities that the write can change. */
  invalidates: Entity[];
  request(api: ApiClient, input: Input): Promise<Result>;
}

/**
 * A write that is safe to repeat. After a lost response it is sent again, once the connection is back,
 * so that its result tells what happened on the server.
 */
export function useIdempotentMutation<Result, Input>({
  invalidates,
  request,
  ...options
}: Options<Result, Input>): UseMutationResult<Result, Error, Input> {
  const api = useApi();
  const queryClient = useQueryClient();
  return useMutation({
    ...options,
    mutationFn: input => request(api, input),
    networkMode: 'offlineFirst',
    retry: (failureCount, error) =>
      hasErrorCode(error, 'network') && failureCount < MAX_RETRY_COUNT,
    onSettled() {
      void invalidateEntities(queryClient, invalidates);
    },
  });
}

/** Whether an idempotent mutation has sent a request that the server may have applied. */
export function isWriteUnconfirmed(mutation: {
  isPending: boolean;
  failureCount: number;
}): boolean {
  // Only a request without a response is retried.
  return mutation.isPending || mutation.failureCount > 1;
}

export interface RecordWrite<Input> {
  /** The client generates it, so that a repeat creates nothing twice. */
  id: string;
  /** The version that the edit is based on. Undefined creates the record. */
  version: number | undefined;
  input: Input;
}

export type SaveMutation<Result, Input> = UseMutationResult<
  Result,
  Error,
  RecordWrite<Input>
>;
/** Takes the record's ID. */
export type DeleteMutation = UseMutationResult<void, Error, string>;

/** Also succeeds if the record is already gone. */
export function useDeleteMutation(
  path: Extract<PathFor<'delete'>, `${string}/{id}`>,
  invalidates: Entity[],
): DeleteMutation {
  return useIdempotentMutation({
    invalidates,
    request: (api, id) =>
      api.delete(path, { path: { id } }).catch(ignoreNotFoundError),
  });
}

/** Creates a record, or updates it if it exists. */
export async function saveRecord<Result>(
  version: number | undefined,
  requests: {
    create(): Promise<Result>;
    update(baseVersion: number): Promise<Result>;
  },
): Promise<Result> {
  if (version !== undefined) {
    return requests.update(version);
  }
  try {
    return await requests.create();
  } catch (error) {
    // An earlier attempt created the record, its response was lost, and the user has edited since.
    if (hasErrorCode(error, 'conflict')) {
      return requests.update(CREATED_VERSION);
    }
    throw error;
  }
}

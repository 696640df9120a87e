import { hasErrorCode } from './ApiError';

const MAX_RETRY_COUNT = 2;

/**
 * The mutation options of an idempotent write. After a lost response it is sent again, once the connection is back,
 * so that its result tells what happened on the server.
 */
export const retryInterruptedWrite = {
  networkMode: 'offlineFirst',
  retry: (failureCount: number, error: Error): boolean =>
    hasErrorCode(error, 'network') && failureCount < MAX_RETRY_COUNT,
} as const;

/** Whether a mutation with `retryInterruptedWrite` has sent a request that the server may have applied. */
export function isWriteUnconfirmed(mutation: {
  isPending: boolean;
  failureCount: number;
}): boolean {
  // Only a request without a response is retried.
  return mutation.isPending || mutation.failureCount > 1;
}

import type { Schemas } from './types';

export type ApiErrorCode = Schemas['ErrorCode'] | 'network';

// A reverse proxy answers with these statuses and a body of its own.
const CODE_BY_PROXY_STATUS: Record<number, ApiErrorCode> = {
  413: 'too_large',
  429: 'rate_limited',
  502: 'network',
  503: 'unavailable',
  504: 'network',
};

/** Every failed request, whether or not the server answered. */
export class ApiError extends Error {
  readonly code: ApiErrorCode;
  /** Undefined when no response arrived. */
  readonly status: number | undefined;
  readonly fieldErrors: Record<string, string>;

  constructor(status?: number, responseBody?: unknown) {
    const body = (responseBody ?? {}) as Partial<Schemas['Error']>;
    super(body.message ?? `Request failed with status ${status ?? 'none'}`);
    this.name = 'ApiError';
    this.status = status;
    this.code =
      status === undefined
        ? 'network'
        : (body.code ?? CODE_BY_PROXY_STATUS[status] ?? 'internal');
    this.fieldErrors = body.fieldErrors ?? {};
  }

  /** Whether the same request can succeed later: a network error, a 5xx or a 429. */
  get isTransient(): boolean {
    return (
      this.status === undefined || this.status >= 500 || this.status === 429
    );
  }

  /** Whether the server refused the session or its account. */
  get endsSession(): boolean {
    return this.code === 'unauthenticated' || this.code === 'account_inactive';
  }
}

export function hasErrorCode(
  error: unknown,
  ...codes: ApiErrorCode[]
): boolean {
  return error instanceof ApiError && codes.includes(error.code);
}

export function isTransientError(error: unknown): boolean {
  return error instanceof ApiError && error.isTransient;
}

/** Whether the resource was deleted or the user lost access to it. */
export function isNotFoundError(error: unknown): boolean {
  return hasErrorCode(error, 'not_found', 'folder_not_found');
}

/** A rejection handler for a deletion, whose goal is also reached if the resource is already gone. */
export function ignoreNotFoundError(error: unknown): void {
  if (!isNotFoundError(error)) {
    throw error;
  }
}

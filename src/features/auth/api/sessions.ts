import { ApiError, type ApiClient } from '../../../shared/api';

/** Resolves once the server no longer accepts `token`, also if it had already stopped. */
export async function revokeToken(
  api: ApiClient,
  token: string,
): Promise<void> {
  try {
    await api.withToken(token).delete('/auth/session');
  } catch (error) {
    if (!(error instanceof ApiError && error.endsSession)) {
      throw error;
    }
  }
}

import { ApiError, type ApiClient, type Schemas } from '../../../shared/api';

export function createPasswordSession(
  api: ApiClient,
  body: Schemas['PasswordCredentials'],
): Promise<Schemas['Session']> {
  return api.post('/auth/password', { body });
}

/** Unless `email` is blank, the server accepts only a passkey of that account. */
export function createPasskeySession(
  api: ApiClient,
  body: Schemas['PasskeyAssertion'],
): Promise<Schemas['Session']> {
  return api.post('/auth/passkey/verify', { body });
}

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

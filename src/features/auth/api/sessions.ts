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

/** Sets the browser's session cookie. */
export function createPasswordCookieSession(
  api: ApiClient,
  body: Schemas['PasswordCredentials'],
): Promise<Schemas['User']> {
  return api.post('/auth/cookie/password', { body });
}

/** Sets the browser's session cookie. */
export function createPasskeyCookieSession(
  api: ApiClient,
  body: Schemas['PasskeyAssertion'],
): Promise<Schemas['User']> {
  return api.post('/auth/cookie/passkey', { body });
}

/** Resolves once the server no longer accepts the session of `api`, also if it had already stopped. */
export async function revokeSession(api: ApiClient): Promise<void> {
  try {
    await api.delete('/auth/session');
  } catch (error) {
    if (!(error instanceof ApiError && error.endsSession)) {
      throw error;
    }
  }
}

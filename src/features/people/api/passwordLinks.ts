import type { UseMutationResult, UseQueryResult } from '@tanstack/react-query';
import {
  hasErrorCode,
  useApiQuery,
  useIdempotentMutation,
  type ApiClient,
  type Schemas,
} from '../../../shared/api';
import { createPasswordSession, revokeSession } from '../../auth/api/sessions';

/** Does not consume `token`. It is never refetched, because using the link would turn the answer into an error. */
export function usePasswordLinkAccount(
  token: string,
): UseQueryResult<Schemas['PasswordLinkAccount']> {
  return useApiQuery({
    queryKey: ['passwordLink', token],
    invalidatedBy: [],
    staleTime: 'static',
    gcTime: 0,
    request: (api, signal) =>
      api.post('/auth/password-link/inspect', { body: { token }, signal }),
  });
}

async function canSignIn(
  api: ApiClient,
  credentials: Schemas['PasswordCredentials'],
): Promise<boolean> {
  try {
    const { token } = await createPasswordSession(api, credentials);
    await revokeSession(api.withToken(token));
    return true;
  } catch (error) {
    if (hasErrorCode(error, 'invalid_credentials', 'account_inactive')) {
      return false;
    }
    throw error;
  }
}

/**
 * Takes the new password. After a lost response the repeat, which a browser can send unnoticed, finds the link
 * consumed. A sign-in then tells whether the password is set.
 */
export function useRedeemPasswordLink(
  token: string,
  email: string,
): UseMutationResult<void, Error, string> {
  return useIdempotentMutation({
    invalidates: [],
    async request(api, password) {
      try {
        await api.post('/auth/password-link/redeem', {
          body: { token, password },
        });
      } catch (error) {
        const isAlreadySet =
          hasErrorCode(error, 'link_invalid') &&
          (await canSignIn(api, { email, password }));
        if (!isAlreadySet) {
          throw error;
        }
      }
    },
  });
}

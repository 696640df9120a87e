import type { UseMutationResult, UseQueryResult } from '@tanstack/react-query';
import {
  useApiQuery,
  useIdempotentMutation,
  type Schemas,
} from '../../../shared/api';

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

/** Takes the new password. `id` is random, and identifies a repeat after a lost response. */
export function useRedeemPasswordLink(
  id: string,
  token: string,
): UseMutationResult<void, Error, string> {
  return useIdempotentMutation({
    invalidates: [],
    request: (api, password) =>
      api.post('/auth/password-link/redeem', { body: { id, token, password } }),
  });
}

import { v4 as createUuid } from '@lukeed/uuid/secure';
import type { UseMutationResult, UseQueryResult } from '@tanstack/react-query';
import { useState } from 'react';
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

/** Takes the new password. */
export function useRedeemPasswordLink(
  token: string,
): UseMutationResult<void, Error, string> {
  const [id] = useState(createUuid);
  return useIdempotentMutation({
    invalidates: [],
    request: (api, password) =>
      api.post('/auth/password-link/redeem', { body: { id, token, password } }),
  });
}

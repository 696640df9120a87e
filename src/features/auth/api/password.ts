import type { UseMutationResult } from '@tanstack/react-query';
import { useState } from 'react';
import {
  hasErrorCode,
  useIdempotentMutation,
  type ApiClient,
  type Schemas,
} from '../../../shared/api';

type PasswordChange = Schemas['PasswordChange'];

export function useChangePassword(): UseMutationResult<
  void,
  Error,
  PasswordChange
> {
  // The new passwords of requests that got no response. Any of them may now be the current one.
  const [unconfirmedPasswords] = useState(() => new Set<string>());

  async function changePassword(
    api: ApiClient,
    body: PasswordChange,
    [alternativePassword, ...otherPasswords]: string[],
  ): Promise<void> {
    try {
      await api.put('/me/password', { body });
    } catch (error) {
      if (hasErrorCode(error, 'wrong_password') && alternativePassword) {
        return changePassword(
          api,
          { ...body, currentPassword: alternativePassword },
          otherPasswords,
        );
      }
      if (hasErrorCode(error, 'network')) {
        unconfirmedPasswords.add(body.newPassword);
      }
      throw error;
    }
  }

  return useIdempotentMutation({
    invalidates: [],
    request: (api, { currentPassword, newPassword }) =>
      changePassword(api, { currentPassword, newPassword }, [
        ...unconfirmedPasswords,
      ]),
  });
}

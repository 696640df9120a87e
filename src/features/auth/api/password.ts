import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useState } from 'react';
import {
  hasErrorCode,
  retryInterruptedWrite,
  useApi,
  type Schemas,
} from '../../../shared/api';

type PasswordChange = Schemas['PasswordChange'];

export function useChangePassword(): UseMutationResult<
  void,
  Error,
  PasswordChange
> {
  const api = useApi();
  // The new passwords of requests that got no response. Any of them may now be the current one.
  const [unconfirmedPasswords] = useState(() => new Set<string>());

  async function changePassword(
    body: PasswordChange,
    [alternativePassword, ...otherPasswords]: string[],
  ): Promise<void> {
    try {
      await api.put('/me/password', { body });
    } catch (error) {
      if (hasErrorCode(error, 'wrong_password') && alternativePassword) {
        return changePassword(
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

  return useMutation({
    ...retryInterruptedWrite,
    mutationFn: ({ currentPassword, newPassword }) =>
      changePassword({ currentPassword, newPassword }, [
        ...unconfirmedPasswords,
      ]),
  });
}

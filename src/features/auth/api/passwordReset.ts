import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { hasErrorCode, useApi } from '../../../shared/api';

/** `requested` does not tell whether the address has an account. With `unavailable`, only an administrator can help. */
type PasswordResetOutcome = 'requested' | 'unavailable';

/** Takes the e-mail address. It is never retried, because each request voids the link of the previous one. */
export function useRequestPasswordReset(): UseMutationResult<
  PasswordResetOutcome,
  Error,
  string
> {
  const api = useApi();
  return useMutation({
    async mutationFn(email) {
      try {
        await api.post('/auth/password-reset', { body: { email } });
        return 'requested';
      } catch (error) {
        // An older server requires a token for every route that it does not know.
        if (hasErrorCode(error, 'mail_unavailable', 'unauthenticated')) {
          return 'unavailable';
        }
        throw error;
      }
    },
  });
}

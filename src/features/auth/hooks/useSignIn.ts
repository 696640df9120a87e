import { useMutation } from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';
import { getErrorMessage, useApi, type Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { createPasswordSession } from '../api/sessions';
import { signInWithPasskey } from '../passkeys/ceremonies';
import { getPasskeyErrorMessage } from '../passkeys/passkeyErrors';
import { selectSessionEndReason, sessionStarted } from '../sessionSlice';

type SignInRequest =
  | { method: 'password'; credentials: Schemas['PasswordCredentials'] }
  | { method: 'passkey'; email: string };

interface SignIn {
  /** Does nothing while another attempt is pending. */
  signIn(request: SignInRequest): void;
  pendingMethod: SignInRequest['method'] | undefined;
  /** Why the last attempt failed or, before the first one, why the previous session ended. */
  errorMessage: string | undefined;
}

export function useSignIn(): SignIn {
  const { t } = useTranslation();
  const api = useApi();
  const device = useDevice();
  const dispatch = useDispatch();
  const sessionEndReason = useSelector(selectSessionEndReason);
  const attempt = useMutation({
    mutationFn: (request: SignInRequest) =>
      request.method === 'password'
        ? createPasswordSession(api, request.credentials)
        : signInWithPasskey(api, device, request.email),
    onSuccess: session => dispatch(sessionStarted(session)),
  });

  function describeError(): string | undefined {
    if (attempt.isError) {
      return attempt.variables.method === 'password'
        ? getErrorMessage(t, attempt.error)
        : getPasskeyErrorMessage(t, attempt.error);
    }
    return attempt.isIdle && sessionEndReason
      ? t(`errors.${sessionEndReason}`)
      : undefined;
  }

  return {
    signIn(request) {
      if (!attempt.isPending) {
        attempt.mutate(request);
      }
    },
    pendingMethod: attempt.isPending ? attempt.variables.method : undefined,
    errorMessage: describeError(),
  };
}

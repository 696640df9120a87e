import { useMutation } from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';
import { createPasskeyChallenge } from '../../../src/features/auth/api/passkeys';
import {
  createPasskeyCookieSession,
  createPasswordCookieSession,
} from '../../../src/features/auth/api/sessions';
import { getPasskeyErrorMessage } from '../../../src/features/auth/passkeys/passkeyErrors';
import {
  getErrorMessage,
  useApi,
  type ApiClient,
  type Schemas,
} from '../../../src/shared/api';
import {
  useSessionState,
  useSessionStore,
} from '../../shared/session/sessionContext';
import { passkeyAuthenticator } from './passkeyAuthenticator';

type SignInRequest =
  | { method: 'password'; credentials: Schemas['PasswordCredentials'] }
  | { method: 'passkey' };

interface SignIn {
  /** Does nothing while another attempt is pending. */
  signIn(request: SignInRequest): void;
  pendingMethod: SignInRequest['method'] | undefined;
  /** Why the last attempt failed or, before the first one, why the previous session ended. */
  errorMessage: string | undefined;
}

async function signInWithPasskey(api: ApiClient): Promise<Schemas['User']> {
  const { challengeId, options } = await createPasskeyChallenge(api, 'sign_in');
  const credential = await passkeyAuthenticator.getAssertion(options);
  return createPasskeyCookieSession(api, { challengeId, credential });
}

export function useSignIn(): SignIn {
  const { t } = useTranslation();
  const api = useApi();
  const sessionStore = useSessionStore();
  const session = useSessionState();
  const attempt = useMutation({
    mutationFn: (request: SignInRequest) =>
      request.method === 'password'
        ? createPasswordCookieSession(api, request.credentials)
        : signInWithPasskey(api),
    onSuccess: user => sessionStore.startSession(user),
  });

  function describeError(): string | undefined {
    if (attempt.isError) {
      return attempt.variables.method === 'password'
        ? getErrorMessage(t, attempt.error)
        : getPasskeyErrorMessage(t, attempt.error);
    }
    return attempt.isIdle &&
      session.status === 'signed_out' &&
      session.endReason
      ? t(`errors.${session.endReason}`)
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

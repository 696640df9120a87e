import { createPasskeyChallenge } from '../../../src/features/auth/api/passkeys';
import {
  createPasskeyCookieSession,
  createPasswordCookieSession,
} from '../../../src/features/auth/api/sessions';
import {
  useSignInAttempt,
  type SignInAttempt,
} from '../../../src/features/auth/hooks/useSignInAttempt';
import { useApi, type ApiClient, type Schemas } from '../../../src/shared/api';
import {
  useSessionState,
  useSessionStore,
} from '../../shared/session/sessionContext';
import { passkeyAuthenticator } from './passkeyAuthenticator';

type SignInRequest =
  | { method: 'password'; credentials: Schemas['PasswordCredentials'] }
  | { method: 'passkey' };

async function signInWithPasskey(api: ApiClient): Promise<Schemas['User']> {
  const { challengeId, options } = await createPasskeyChallenge(api, 'sign_in');
  const credential = await passkeyAuthenticator.getAssertion(options);
  return createPasskeyCookieSession(api, { challengeId, credential });
}

export function useSignIn(): SignInAttempt<SignInRequest> {
  const api = useApi();
  const sessionStore = useSessionStore();
  const session = useSessionState();
  return useSignInAttempt({
    createSession: (request: SignInRequest) =>
      request.method === 'password'
        ? createPasswordCookieSession(api, request.credentials)
        : signInWithPasskey(api),
    startSession: user => sessionStore.startSession(user),
    sessionEndReason:
      session.status === 'signed_out' ? session.endReason : undefined,
  });
}

import { useDispatch, useSelector } from 'react-redux';
import { useApi, type Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { createPasswordSession } from '../api/sessions';
import { signInWithPasskey } from '../passkeys/ceremonies';
import { selectSessionEndReason, sessionStarted } from '../sessionSlice';
import { useSignInAttempt, type SignInAttempt } from './useSignInAttempt';

type SignInRequest =
  | { method: 'password'; credentials: Schemas['PasswordCredentials'] }
  | { method: 'passkey'; email: string };

export function useSignIn(): SignInAttempt<SignInRequest> {
  const api = useApi();
  const device = useDevice();
  const dispatch = useDispatch();
  const sessionEndReason = useSelector(selectSessionEndReason);
  return useSignInAttempt({
    createSession: (request: SignInRequest) =>
      request.method === 'password'
        ? createPasswordSession(api, request.credentials)
        : signInWithPasskey(api, device, request.email),
    startSession: session => dispatch(sessionStarted(session)),
    sessionEndReason,
  });
}

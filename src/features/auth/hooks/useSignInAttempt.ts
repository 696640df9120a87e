import { useMutation } from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';
import { getErrorMessage, type ApiErrorCode } from '../../../shared/api';
import { getPasskeyErrorMessage } from '../passkeys/passkeyErrors';

type SignInMethod = 'password' | 'passkey';

interface Options<Request, Session> {
  createSession(request: Request): Promise<Session>;
  startSession(session: Session): unknown;
  /** Why the previous session ended. */
  sessionEndReason: ApiErrorCode | null | undefined;
}

export interface SignInAttempt<Request> {
  /** Does nothing while another attempt is pending. */
  signIn(request: Request): void;
  pendingMethod: SignInMethod | undefined;
  /** Why the last attempt failed or, before the first one, why the previous session ended. */
  errorMessage: string | undefined;
}

/** The state of a sign-in form, on the phone and on the website. */
export function useSignInAttempt<
  Request extends { method: SignInMethod },
  Session,
>({
  createSession,
  startSession,
  sessionEndReason,
}: Options<Request, Session>): SignInAttempt<Request> {
  const { t } = useTranslation();
  const attempt = useMutation({
    mutationFn: createSession,
    onSuccess: startSession,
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

import { useMemo, type ReactElement, type ReactNode } from 'react';
import { useSelector } from 'react-redux';
import { selectSession } from '../features/auth/sessionSlice';
import { ApiContext, type ApiClient } from '../shared/api';

interface Props {
  api: ApiClient;
  children: ReactNode;
}

/** Binds `api` to the session's token, so that a write that is retried after sign-out never runs as the next user. */
export function SessionApiProvider({ api, children }: Props): ReactElement {
  const token = useSelector(selectSession)?.token;
  const sessionApi = useMemo(
    () => (token ? api.withToken(token) : api),
    [api, token],
  );
  return <ApiContext value={sessionApi}>{children}</ApiContext>;
}

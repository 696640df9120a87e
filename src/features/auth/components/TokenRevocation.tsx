import { useEffect, useState } from 'react';
import { useDispatch, useSelector } from 'react-redux';
import { useApi, useConnectionStatus } from '../../../shared/api';
import { revokeSession } from '../api/sessions';
import { selectTokensToRevoke, tokenRevoked } from '../sessionSlice';

const RETRY_DELAY_MS = 5000;

/** Revokes the tokens of signed-out sessions, one at a time, until the server confirms each. */
export function TokenRevocation(): null {
  const api = useApi();
  const dispatch = useDispatch();
  const status = useConnectionStatus();
  const isServerReachable = status === 'online' || status === 'server_outdated';
  const [token] = useSelector(selectTokensToRevoke);
  const [failureCount, setFailureCount] = useState(0);

  useEffect(() => {
    if (token && isServerReachable) {
      const timer = setTimeout(
        () =>
          revokeSession(api.withToken(token)).then(
            () => {
              dispatch(tokenRevoked(token));
              setFailureCount(0);
            },
            () => setFailureCount(count => count + 1),
          ),
        failureCount > 0 ? RETRY_DELAY_MS : 0,
      );
      return () => clearTimeout(timer);
    }
  }, [api, dispatch, failureCount, isServerReachable, token]);

  return null;
}

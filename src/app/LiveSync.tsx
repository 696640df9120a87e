import { useQueryClient } from '@tanstack/react-query';
import { useEffect } from 'react';
import { useApi, useIsOnline } from '../shared/api';
import { startLiveSync } from '../shared/api/liveSync';
import { useDevice } from '../shared/device';
import { useIsAppActive } from '../shared/useIsAppActive';

/** Refetches whatever the server reports as changed, while the app is online and in the foreground. */
export function LiveSync({ token }: { token: string }): null {
  const api = useApi();
  const queryClient = useQueryClient();
  const { openSocket } = useDevice();
  const isOnline = useIsOnline();
  const isAppActive = useIsAppActive();

  useEffect(() => {
    if (isOnline && isAppActive) {
      return startLiveSync(queryClient, {
        openSocket,
        url: api.getUrl('/live').replace(/^http/, 'ws'),
        token,
        onClose() {
          // A refused handshake looks like any other failure. If this request is refused, the client signs out.
          api.get('/me').catch(() => undefined);
        },
      });
    }
  }, [api, isAppActive, isOnline, openSocket, queryClient, token]);

  return null;
}

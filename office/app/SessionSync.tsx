import { useQueryClient } from '@tanstack/react-query';
import { useEffect } from 'react';
import { useAccount } from '../../src/features/auth/api/account';
import { useApi, useIsOnline } from '../../src/shared/api';
import { startLiveSync } from '../../src/shared/api/liveSync';
import type { OpenSocket } from '../../src/shared/device/core';
import { useSessionStore } from '../shared/session/sessionContext';

// The handshake carries the session cookie, so the token is unused.
const openSocket: OpenSocket = (url, _token, handlers) => {
  const socket = new WebSocket(url);
  socket.onopen = handlers.onOpen;
  socket.onmessage = event => handlers.onMessage(event.data);
  socket.onclose = handlers.onClose;
  return () => {
    socket.onclose = null;
    socket.close();
  };
};

/** Refetches whatever the server reports as changed, and keeps the session's user equal to `GET /me`. */
export function SessionSync(): null {
  const api = useApi();
  const queryClient = useQueryClient();
  const sessionStore = useSessionStore();
  const isOnline = useIsOnline();

  // Starting before the first query spares a refetch of everything when the socket opens.
  useEffect(() => {
    if (isOnline) {
      return startLiveSync(queryClient, {
        openSocket,
        url: api.getUrl('/live').replace(/^http/, 'ws'),
        token: '',
        // A refused handshake looks like any other failure.
        onClose: () => sessionStore.refreshSession(),
      });
    }
  }, [api, isOnline, queryClient, sessionStore]);

  const { data: user } = useAccount();

  useEffect(() => {
    if (user) {
      sessionStore.setUser(user);
    }
  }, [sessionStore, user]);

  return null;
}

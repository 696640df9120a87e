import { focusManager, onlineManager } from '@tanstack/react-query';
import axios from 'axios';
import { AppState } from 'react-native';
import { selectSession, sessionEnded } from '../features/auth/sessionSlice';
import {
  ApiClient,
  ConnectionMonitor,
  isServerOutdated,
  type Schemas,
} from '../shared/api';
import type { DeviceServices } from '../shared/device';
import { loadStore, type RootStore } from './store';

const REQUEST_TIMEOUT_MS = 30_000;
const PING_TIMEOUT_MS = 8000;

/** The objects that live as long as the app's process. */
export interface Runtime {
  device: DeviceServices;
  store: RootStore;
  api: ApiClient;
  connectionMonitor: ConnectionMonitor;
}

interface Health {
  status?: string;
  version?: Schemas['ServerVersion'];
}

/** Resolves once no request can reach an outdated server. Sign-in and `/me` carry the version, so an ordinary launch sends no ping. */
async function trackServerVersion(
  store: RootStore,
  connectionMonitor: ConnectionMonitor,
): Promise<void> {
  let previousUser = selectSession(store.getState())?.user;
  store.subscribe(() => {
    const user = selectSession(store.getState())?.user;
    if (user && user !== previousUser) {
      previousUser = user;
      connectionMonitor.setServerOutdated(isServerOutdated(user.serverVersion));
    }
  });
  // The server may have been updated since the session was stored.
  if (previousUser && isServerOutdated(previousUser.serverVersion)) {
    await connectionMonitor.checkServer();
    onlineManager.setOnline(connectionMonitor.getStatus() === 'online');
  }
}

export async function loadRuntime(device: DeviceServices): Promise<Runtime> {
  const store = await loadStore(device);
  const http = axios.create({
    baseURL: device.serverUrl,
    timeout: REQUEST_TIMEOUT_MS,
  });
  const connectionMonitor = new ConnectionMonitor(async () => {
    const { data } = await http.get<Health>('/healthz', {
      timeout: PING_TIMEOUT_MS,
    });
    // A captive portal also answers with 200.
    if (data.status !== 'ok') {
      throw new Error('The response to /healthz lacks the status "ok"');
    }
    connectionMonitor.setServerOutdated(isServerOutdated(data.version));
  });
  await trackServerVersion(store, connectionMonitor);
  const getToken = (): string | undefined =>
    selectSession(store.getState())?.token;
  const api = new ApiClient({
    http,
    getToken,
    onError(error, requestToken) {
      if (error.code === 'network') {
        void connectionMonitor.checkServer();
      }
      // A late refusal of an earlier session's token must not end the current session.
      if (error.endsSession && requestToken && requestToken === getToken()) {
        store.dispatch(sessionEnded(error.code));
      }
    },
  });
  return { device, store, api, connectionMonitor };
}

/** Connects the query cache to the connection and foreground states. Returns the function that disconnects it. */
export function startRuntime({
  device,
  connectionMonitor,
}: Runtime): () => void {
  const unsubscribe = connectionMonitor.subscribe(() =>
    onlineManager.setOnline(connectionMonitor.getStatus() === 'online'),
  );
  const stopMonitor = connectionMonitor.start(device.connectivity);
  const appStateSubscription = AppState.addEventListener('change', state =>
    focusManager.setFocused(state === 'active'),
  );
  return () => {
    appStateSubscription.remove();
    stopMonitor();
    unsubscribe();
  };
}

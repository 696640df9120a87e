import { onlineManager } from '@tanstack/react-query';
import axios from 'axios';
import type { i18n } from 'i18next';
import { createBrowserRouter, type DataRouter } from 'react-router';
import { ConnectionMonitor } from '../../src/shared/api';
import type { Connectivity } from '../../src/shared/device/core';
import { loadI18n } from '../i18n';
import { SessionStore } from '../shared/session/SessionStore';
import { readStoredAppearance } from '../shared/theme/storedAppearance';
import { routes } from './routes';

const PING_TIMEOUT_MS = 8000;

/** The objects that live as long as the browser tab. */
export interface Runtime {
  connectionMonitor: ConnectionMonitor;
  sessionStore: SessionStore;
  router: DataRouter;
  i18n: i18n;
}

const browserConnectivity: Connectivity = {
  subscribe(listener) {
    const reportState = (): void => listener(navigator.onLine);
    window.addEventListener('online', reportState);
    window.addEventListener('offline', reportState);
    return () => {
      window.removeEventListener('online', reportState);
      window.removeEventListener('offline', reportState);
    };
  },
};

/** Requests the session, the current page's code and the texts in parallel. */
export async function createRuntime(): Promise<Runtime> {
  const connectionMonitor = new ConnectionMonitor(() =>
    axios.get('/healthz', { timeout: PING_TIMEOUT_MS }),
  );
  connectionMonitor.subscribe(() =>
    onlineManager.setOnline(connectionMonitor.getStatus() === 'online'),
  );
  connectionMonitor.start(browserConnectivity);
  const sessionStore = new SessionStore(connectionMonitor);
  void sessionStore.refreshSession();
  return {
    connectionMonitor,
    sessionStore,
    router: createBrowserRouter(routes, { basename: import.meta.env.BASE_URL }),
    i18n: await loadI18n(readStoredAppearance().language),
  };
}

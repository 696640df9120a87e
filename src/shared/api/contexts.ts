import { createContext, useSyncExternalStore } from 'react';
import { createRequiredContext } from '../createRequiredContext';
import type { ApiClient } from './ApiClient';
import type { ConnectionMonitor, ConnectionStatus } from './ConnectionMonitor';

export const [ApiContext, useApi] =
  createRequiredContext<ApiClient>('ApiContext');

export const [ConnectionContext, useConnectionMonitor] =
  createRequiredContext<ConnectionMonitor>('ConnectionContext');

/** Tells a query whether its screen is in front. A query outside any screen counts as visible. */
export const ScreenVisibilityContext = createContext((): boolean => true);

export function useConnectionStatus(): ConnectionStatus {
  const monitor = useConnectionMonitor();
  return useSyncExternalStore(monitor.subscribe, monitor.getStatus);
}

export function useIsOnline(): boolean {
  return useConnectionStatus() === 'online';
}

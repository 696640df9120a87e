import type { OpenSocket } from '../device/core';
import type { Schemas } from './types';

const FIRST_RECONNECT_DELAY_MS = 1000;
const MAX_RECONNECT_DELAY_MS = 30_000;
// The server sends a heartbeat every 25 s. A network change can end a connection without a close event.
const IDLE_TIMEOUT_MS = 60_000;

export interface LiveConnectionOptions {
  openSocket: OpenSocket;
  url: string;
  token: string;
  /** Events may have been missed before each call. */
  onOpen(): void;
  onEvent(event: Schemas['LiveEvent']): void;
  onHeartbeat?(heartbeat: Schemas['LiveHeartbeat']): void;
  onClose(): void;
}

/**
 * Keeps the /live socket open, reconnecting with exponential backoff when it closes or goes idle.
 * Returns the function that stops it.
 */
export function startLiveConnection(
  options: LiveConnectionOptions,
): () => void {
  let reconnectDelay = FIRST_RECONNECT_DELAY_MS;
  let reconnectTimer: ReturnType<typeof setTimeout> | undefined;
  let idleTimer: ReturnType<typeof setTimeout> | undefined;
  let closeSocket: () => void;

  function scheduleReconnect(): void {
    clearTimeout(idleTimer);
    reconnectTimer = setTimeout(connect, reconnectDelay);
    reconnectDelay = Math.min(reconnectDelay * 2, MAX_RECONNECT_DELAY_MS);
    options.onClose();
  }

  function restartIdleTimer(): void {
    clearTimeout(idleTimer);
    idleTimer = setTimeout(() => {
      closeSocket();
      scheduleReconnect();
    }, IDLE_TIMEOUT_MS);
  }

  function connect(): void {
    restartIdleTimer();
    closeSocket = options.openSocket(options.url, options.token, {
      onOpen() {
        restartIdleTimer();
        reconnectDelay = FIRST_RECONNECT_DELAY_MS;
        options.onOpen();
      },
      onMessage(data) {
        restartIdleTimer();
        const message: Schemas['LiveMessage'] = JSON.parse(data);
        if ('heartbeat' in message) {
          options.onHeartbeat?.(message);
        } else {
          options.onEvent(message);
        }
      },
      onClose: scheduleReconnect,
    });
  }

  connect();
  return () => {
    clearTimeout(reconnectTimer);
    clearTimeout(idleTimer);
    closeSocket();
  };
}

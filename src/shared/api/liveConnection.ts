import type { OpenSocket } from '../device/core';
import type { Schemas } from './types';

const FIRST_RECONNECT_DELAY_MS = 1000;
const MAX_RECONNECT_DELAY_MS = 30_000;

interface LiveConnectionOptions {
  openSocket: OpenSocket;
  url: string;
  token: string;
  /** Events may have been missed before each call. */
  onOpen(): void;
  onEvent(event: Schemas['LiveEvent']): void;
  onClose(): void;
}

/** Keeps the /live socket open, reconnecting with exponential backoff. Returns the function that stops it. */
export function startLiveConnection(
  options: LiveConnectionOptions,
): () => void {
  let reconnectDelay = FIRST_RECONNECT_DELAY_MS;
  let reconnectTimer: ReturnType<typeof setTimeout> | undefined;
  let closeSocket: () => void;

  function connect(): void {
    closeSocket = options.openSocket(options.url, options.token, {
      onOpen() {
        reconnectDelay = FIRST_RECONNECT_DELAY_MS;
        options.onOpen();
      },
      onMessage(data) {
        const message: Schemas['LiveMessage'] = JSON.parse(data);
        if (!('heartbeat' in message)) {
          options.onEvent(message);
        }
      },
      onClose() {
        reconnectTimer = setTimeout(connect, reconnectDelay);
        reconnectDelay = Math.min(reconnectDelay * 2, MAX_RECONNECT_DELAY_MS);
        options.onClose();
      },
    });
  }

  connect();
  return () => {
    clearTimeout(reconnectTimer);
    closeSocket();
  };
}

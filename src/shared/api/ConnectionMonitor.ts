import type { Connectivity } from '../device/core';

export type ConnectionStatus =
  'online' | 'device_offline' | 'server_unreachable' | 'server_outdated';

const RECHECK_INTERVAL_MS = 3000;

/** Tracks whether the phone has a network and whether a usable server answers on it. */
export class ConnectionMonitor {
  private isDeviceConnected = true;
  private isServerReachable = true;
  private isServerOutdated = false;
  private isRunning = false;
  private pendingCheck: Promise<void> | undefined;
  private recheckTimer: ReturnType<typeof setTimeout> | undefined;
  private readonly listeners = new Set<() => void>();
  private readonly pingServer: () => Promise<unknown>;

  constructor(pingServer: () => Promise<unknown>) {
    this.pingServer = pingServer;
  }

  /** Returns the function that stops monitoring. */
  start(connectivity: Connectivity): () => void {
    this.isRunning = true;
    const unsubscribe = connectivity.subscribe(isConnected => {
      this.isDeviceConnected = isConnected;
      this.notifyListeners();
      if (this.needsRecheck()) {
        void this.checkServer();
      }
    });
    return () => {
      this.isRunning = false;
      clearTimeout(this.recheckTimer);
      unsubscribe();
    };
  }

  getStatus = (): ConnectionStatus => {
    if (!this.isDeviceConnected) {
      return 'device_offline';
    }
    if (!this.isServerReachable) {
      return 'server_unreachable';
    }
    return this.isServerOutdated ? 'server_outdated' : 'online';
  };

  /** An outdated server counts as no connection, because it would ignore the fields that it does not know. */
  setServerOutdated(isServerOutdated: boolean): void {
    if (isServerOutdated !== this.isServerOutdated) {
      this.isServerOutdated = isServerOutdated;
      this.notifyListeners();
      this.scheduleRecheck();
    }
  }

  subscribe = (listener: () => void): (() => void) => {
    this.listeners.add(listener);
    return () => this.listeners.delete(listener);
  };

  /**
   * Pings the server, and repeats until it answers. Call it after a network error:
   * one dropped request does not make the server unreachable.
   */
  checkServer(): Promise<void> {
    this.pendingCheck ??= this.runCheck().finally(() => {
      this.pendingCheck = undefined;
    });
    return this.pendingCheck;
  }

  private async runCheck(): Promise<void> {
    clearTimeout(this.recheckTimer);
    this.isServerReachable = await this.pingServer().then(
      () => true,
      () => false,
    );
    this.notifyListeners();
    this.scheduleRecheck();
  }

  private needsRecheck(): boolean {
    return this.isDeviceConnected && this.getStatus() !== 'online';
  }

  private scheduleRecheck(): void {
    clearTimeout(this.recheckTimer);
    if (this.isRunning && this.needsRecheck()) {
      this.recheckTimer = setTimeout(
        () => this.checkServer(),
        RECHECK_INTERVAL_MS,
      );
    }
  }

  private notifyListeners(): void {
    this.listeners.forEach(listener => listener());
  }
}

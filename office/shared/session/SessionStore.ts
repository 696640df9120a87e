import type { QueryClient } from '@tanstack/react-query';
import axios, { CanceledError } from 'axios';
import {
  ApiClient,
  type ApiError,
  createQueryClient,
  type ApiErrorCode,
  type ConnectionMonitor,
  type Schemas,
} from '../../../src/shared/api';
import { removeDrafts } from '../forms/draftStorage';

const REQUEST_TIMEOUT_MS = 30_000;

/** What belongs to one sign-in, or to the time between two, so that nothing carries over to the next user. */
interface Scope {
  id: number;
  api: ApiClient;
  queryClient: QueryClient;
}

type Identity =
  | { status: 'loading' }
  | { status: 'failed'; error: unknown }
  | { status: 'signed_out'; endReason?: ApiErrorCode }
  | { status: 'signed_in'; user: Schemas['User'] };

export type SessionState = Identity & { scope: Scope };

/** Tracks who the session cookie belongs to. Scripts cannot read the cookie, so `GET /me` tells. */
export class SessionStore {
  private state: SessionState;
  private readonly listeners = new Set<() => void>();
  private readonly connectionMonitor: ConnectionMonitor;
  // All tabs share the cookie, so each sends the others its new user, or null.
  private readonly tabChannel = new BroadcastChannel('session');

  constructor(connectionMonitor: ConnectionMonitor) {
    this.connectionMonitor = connectionMonitor;
    this.state = { status: 'loading', scope: this.createScope(0) };
    this.tabChannel.onmessage = ({ data: user }) => {
      if (user) {
        this.setUser(user);
      } else if (this.state.status !== 'signed_out') {
        this.replaceScope({ status: 'signed_out' });
      }
    };
  }

  getState = (): SessionState => this.state;

  subscribe = (listener: () => void): (() => void) => {
    this.listeners.add(listener);
    return () => this.listeners.delete(listener);
  };

  /** Asks the server who is signed in. It never rejects. */
  async refreshSession(): Promise<void> {
    try {
      const { scope } = this.state;
      const user = await scope.api.get('/me');
      if (scope === this.state.scope) {
        this.setUser(user);
      }
    } catch (error) {
      if (this.state.status === 'loading' || this.state.status === 'failed') {
        this.setState({ status: 'failed', error, scope: this.state.scope });
      }
    }
  }

  /** Call it with the response of a request that has set the cookie. */
  startSession(user: Schemas['User']): void {
    this.setUser(user);
    this.tabChannel.postMessage(user);
  }

  /** Call it once the server has cleared the cookie. */
  endSession(): void {
    removeDrafts();
    this.replaceScope({ status: 'signed_out' });
    this.tabChannel.postMessage(null);
  }

  setUser(user: Schemas['User']): void {
    if (this.state.status === 'signed_in' && this.state.user.id === user.id) {
      this.setState({ ...this.state, user });
    } else {
      removeDrafts({ exceptUserId: user.id });
      this.replaceScope({ status: 'signed_in', user });
    }
  }

  private createScope(id: number): Scope {
    const isCurrent = (): boolean => this.state.scope.id === id;
    const http = axios.create({
      baseURL: window.location.origin,
      timeout: REQUEST_TIMEOUT_MS,
    });
    // A write that is retried after sign-out would carry the next user's cookie.
    http.interceptors.request.use(request =>
      isCurrent() ? request : Promise.reject(new CanceledError()),
    );
    // A late download would be saved for the next user.
    http.interceptors.response.use(response =>
      isCurrent() || response.config.responseType !== 'blob'
        ? response
        : Promise.reject(new CanceledError()),
    );
    const api = new ApiClient({
      http,
      getToken: () => undefined,
      onError: error => isCurrent() && this.handleError(error),
    });
    return { id, api, queryClient: createQueryClient() };
  }

  private handleError(error: ApiError): void {
    const { status } = this.state;
    if (error.code === 'network') {
      void this.connectionMonitor.checkServer();
    } else if (error.endsSession && status !== 'signed_out') {
      this.replaceScope({
        status: 'signed_out',
        endReason: status === 'signed_in' ? error.code : undefined,
      });
    }
  }

  private replaceScope(identity: Identity): void {
    const { id, queryClient } = this.state.scope;
    this.setState({ ...identity, scope: this.createScope(id + 1) });
    queryClient.clear();
  }

  private setState(state: SessionState): void {
    this.state = state;
    this.listeners.forEach(listener => listener());
  }
}

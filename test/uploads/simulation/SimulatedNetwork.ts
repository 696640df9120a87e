import { AxiosError, CanceledError, type AxiosAdapter } from 'axios';
import type { UploadRequest } from '../../../src/shared/device/media';
import { sendUpload } from '../../fakes/FakeFileTransfer';
import type { Random } from './Random';
import type { Scheduler } from './Scheduler';

const MAX_LATENCY_MS = 2000;
// Longer than every timeout of the app.
const MAX_LATE_DELIVERY_MS = 200_000;

interface Response {
  status: number;
  text: string;
}

/** What the phone gets instead of the server's response. */
type Failure = { status: number } | 'reset' | 'stall';

interface Fault {
  reachesServer: boolean;
  failure?: Failure;
  maxDelayMs?: number;
}

const FAULTS: Record<string, Fault> = {
  unavailable: { reachesServer: false, failure: { status: 503 } },
  rateLimited: { reachesServer: false, failure: { status: 429 } },
  droppedConnection: { reachesServer: false, failure: 'reset' },
  stalledRequest: { reachesServer: false, failure: 'stall' },
  lateRequest: { reachesServer: true, maxDelayMs: MAX_LATE_DELIVERY_MS },
  lostResponse: { reachesServer: true, failure: 'reset' },
  stalledResponse: { reachesServer: true, failure: 'stall' },
  gatewayTimeout: { reachesServer: true, failure: { status: 504 } },
};

interface Request {
  description: string;
  signal?: AbortSignal;
  timeoutMs?: number;
  sendToServer(isAbandoned: boolean): Promise<Response>;
}

/** Carries the app's requests to the real server, with random delays and faults. */
export class SimulatedNetwork {
  /** The probability that a request meets a fault. */
  faultRate = 0;
  isDown = false;
  maxActiveUploadCount = 0;
  /** The storage keys of the confirmations that arrived after the phone had stopped waiting for them. */
  readonly lateStorageKeys: string[] = [];
  private activeUploadCount = 0;

  constructor(
    private readonly scheduler: Scheduler,
    private readonly random: Random,
  ) {}

  createAxiosAdapter(getUrl: (config: object) => string): AxiosAdapter {
    return async config => {
      const { data, url, signal } = config;
      const method = config.method!.toUpperCase();
      const { status, text } = await this.sendRequest({
        description: `${method} ${url} ${data ?? ''}`,
        signal: signal as AbortSignal | undefined,
        timeoutMs: config.timeout,
        sendToServer: async isAbandoned => {
          if (isAbandoned && method === 'POST' && url === '/files') {
            this.lateStorageKeys.push(JSON.parse(data).storageKey);
          }
          const headers = config.headers.toJSON(true) as Record<string, string>;
          const result = await fetch(getUrl(config), {
            method,
            headers,
            body: data,
          });
          return { status: result.status, text: await result.text() };
        },
      }).catch(error => {
        throw signal?.aborted ? new CanceledError() : AxiosError.from(error);
      });
      const response = {
        status,
        statusText: '',
        data: text,
        headers: {},
        config,
      };
      if (status >= 300) {
        throw new AxiosError(text, undefined, config, undefined, response);
      }
      return response;
    };
  }

  async uploadFile(request: UploadRequest, content: Buffer) {
    this.maxActiveUploadCount = Math.max(
      this.maxActiveUploadCount,
      ++this.activeUploadCount,
    );
    const { status, text } = await this.sendRequest({
      description: `PUT ${request.url}`,
      signal: request.signal,
      sendToServer: async () => {
        const result = await sendUpload(
          { ...request, signal: undefined },
          content,
        );
        return { status: result.status, text: result.errorText };
      },
    }).finally(() => this.activeUploadCount--);
    return { status, errorText: text };
  }

  private drawFault(): [name: string, fault: Fault] {
    if (this.isDown) {
      return ['network down', FAULTS.droppedConnection!];
    }
    return this.random.drawBoolean(this.faultRate)
      ? this.random.drawItem(Object.entries(FAULTS))!
      : ['no fault', { reachesServer: true }];
  }

  /** As on a real network, a request that was sent can still reach the server after an abort or a timeout. */
  private sendRequest(request: Request) {
    const { scheduler } = this;
    const { description, signal, timeoutMs } = request;
    const [faultName, fault] = this.drawFault();
    const { reachesServer, failure, maxDelayMs = MAX_LATENCY_MS } = fault;
    let isAbandoned = false;
    let onAbort = () => {};
    let timer: ReturnType<typeof setTimeout> | undefined;

    return new Promise<Response>((resolve, reject) => {
      const failRequest = () => {
        isAbandoned = true;
        reject(new Error(`No response to ${description}`));
      };
      if (signal?.aborted) {
        return failRequest();
      }
      onAbort = failRequest;
      signal?.addEventListener('abort', onAbort);
      timer = timeoutMs ? setTimeout(failRequest, timeoutMs) : undefined;

      scheduler.scheduleOperation(maxDelayMs, async () => {
        const response = reachesServer
          ? await request.sendToServer(isAbandoned)
          : undefined;
        scheduler.appendTrace(
          `${description} -> ${response?.status ?? 'not handled'}, ${faultName}`,
        );
        scheduler.scheduleOperation(MAX_LATENCY_MS, async () => {
          if (failure === 'reset') {
            failRequest();
          } else if (failure !== 'stall') {
            resolve(failure ? { ...failure, text: '' } : response!);
          }
        });
      });
    }).finally(() => {
      clearTimeout(timer);
      signal?.removeEventListener('abort', onAbort);
    });
  }
}

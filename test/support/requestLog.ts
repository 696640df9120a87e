import axios, { getAdapter } from 'axios';

interface LoggedRequest {
  path: string;
  query: Record<string, unknown>;
  /** Whether the server has answered. The app has not received a held response. */
  isAnswered: boolean;
  releaseResponse(): void;
}

/** Logs the app's API requests in each test of the calling file. */
export function setUpRequestLog() {
  const { adapter } = axios.defaults;
  const log = {
    requests: [] as LoggedRequest[],
    /** Withholds the successful response of each later request until its `releaseResponse` is called. */
    holdsResponses: false,
    listPaths: () => log.requests.map(({ path }) => path),
  };

  beforeEach(() => {
    log.requests = [];
    log.holdsResponses = false;
    axios.defaults.adapter = async config => {
      const request = {
        path: config.url!,
        query: config.params ?? {},
        isAnswered: false,
        releaseResponse() {},
      };
      log.requests.push(request);
      const release = log.holdsResponses
        ? new Promise<void>(resolve => (request.releaseResponse = resolve))
        : undefined;
      const response = await getAdapter(adapter)(config).finally(() => {
        request.isAnswered = true;
      });
      await release;
      return response;
    };
  });
  return log;
}

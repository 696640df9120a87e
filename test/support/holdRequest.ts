import axios, { AxiosError, getAdapter } from 'axios';

/**
 * Holds the first request to `url` with `method`, like a stalled connection, until `fail` rejects it with a network
 * error. Call it before the app launches, and `jest.restoreAllMocks` after the test.
 */
export function holdRequest(method: string, url: string) {
  const sendRequest = getAdapter(axios.defaults.adapter);
  const request = { isHeld: false, retryCount: 0, fail() {} };
  jest.replaceProperty(axios.defaults, 'adapter', [
    async config => {
      if (config.method !== method || config.url !== url) {
        return sendRequest(config);
      }
      if (request.isHeld) {
        return sendRequest(config).finally(() => request.retryCount++);
      }
      request.isHeld = true;
      return new Promise((_resolve, reject) => {
        request.fail = () => reject(new AxiosError('timeout', 'ECONNABORTED'));
      });
    },
  ]);
  return request;
}

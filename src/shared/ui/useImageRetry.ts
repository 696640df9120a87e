import { useEffect, useState } from 'react';
import { useIsOnline } from '../api';

// An image view reports no HTTP status, so a permanent failure gets these retries too.
const RETRY_DELAYS_MS = [1000, 3000, 10_000, 30_000];

/** Tracks the failures of the image at `uri`. Unmount its view while `hasFailed`, so that each retry loads it again. */
export function useImageRetry(uri: string | undefined): {
  hasFailed: boolean;
  onError(): void;
} {
  // A failure applies to one URI and connection state, so a recycled row or a reconnection loads again.
  const requestKey = `${uri} ${useIsOnline()}`;
  const [failure, setFailure] = useState({
    requestKey,
    count: 0,
    isRetrying: true,
  });
  const isCurrent = failure.requestKey === requestKey;
  const hasFailed = isCurrent && !failure.isRetrying;
  useEffect(() => {
    const delayMs = RETRY_DELAYS_MS[failure.count - 1];
    if (hasFailed && delayMs !== undefined) {
      const timer = setTimeout(
        () => setFailure({ ...failure, isRetrying: true }),
        delayMs,
      );
      return () => clearTimeout(timer);
    }
  }, [failure, hasFailed]);
  return {
    hasFailed,
    onError: () =>
      setFailure({
        requestKey,
        count: isCurrent ? failure.count + 1 : 1,
        isRetrying: false,
      }),
  };
}

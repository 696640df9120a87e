import { useEffect } from 'react';

// A load that hangs must not stop the background downloads.
const WAIT_TIMEOUT_MS = 10_000;

const pendingLoads = new Set<Promise<void>>();

/** Registers an image or a download that the user is waiting for, as long as `isLoading`. */
export function useForegroundLoad(isLoading: boolean): void {
  useEffect(() => {
    if (isLoading) {
      let endLoad: () => void;
      const load = new Promise<void>(resolve => (endLoad = resolve));
      pendingLoads.add(load);
      return () => {
        pendingLoads.delete(load);
        endLoad();
      };
    }
  }, [isLoading]);
}

/** Call it before each background download, which would take a share of a weak link from the loads in progress. */
export function waitForForegroundLoads(): Promise<void> {
  return new Promise(resolve => {
    const timer = setTimeout(resolve, WAIT_TIMEOUT_MS);
    void Promise.all(pendingLoads).then(() => {
      clearTimeout(timer);
      resolve();
    });
  });
}

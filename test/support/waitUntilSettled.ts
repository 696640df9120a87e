import type { Page } from '@playwright/test';

const QUIET_PERIOD_MS = 150;
/** A skeleton or a spinner never settles. */
const SETTLE_TIMEOUT_MS = 1000;

/** Waits until the document has stopped changing and animating. */
export function waitUntilSettled(page: Page) {
  return page.evaluate(
    async ([quietPeriodMs, timeoutMs]) => {
      let hasChanged = true;
      const observer = new MutationObserver(() => (hasChanged = true));
      observer.observe(document, {
        subtree: true,
        childList: true,
        attributes: true,
        characterData: true,
      });
      const isAnimating = () =>
        document
          .getAnimations()
          .some(({ playState }) => playState === 'running');
      const deadline = performance.now() + timeoutMs;
      while ((hasChanged || isAnimating()) && performance.now() < deadline) {
        hasChanged = false;
        await new Promise(resolve => setTimeout(resolve, quietPeriodMs));
      }
      observer.disconnect();
    },
    [QUIET_PERIOD_MS, SETTLE_TIMEOUT_MS] as const,
  );
}

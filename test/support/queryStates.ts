import { expect, type Page } from '@playwright/test';
import type { TFunction } from 'i18next';
import type { TestServer } from './server';

export const UNLOADED_STATES = ['loading', 'error'] as const;

type UnloadedState = (typeof UNLOADED_STATES)[number];

/** Makes every request to `pathPrefixes` hang for the loading state, or fail for the error state. */
export async function blockRequests(
  server: TestServer,
  state: UnloadedState,
  ...pathPrefixes: string[]
) {
  const action = state === 'loading' ? 'hang' : 'status';
  for (const pathPrefix of pathPrefixes) {
    await server.addFault({ pathPrefix, action, count: 1000 });
  }
}

function getSkeletons(page: Page, t: TFunction) {
  return page.getByRole('progressbar', { name: t('common.loading') });
}

export function waitForState(page: Page, t: TFunction, state: UnloadedState) {
  const retryButton = page.getByRole('button', { name: t('common.retry') });
  const indicator = state === 'loading' ? getSkeletons(page, t) : retryButton;
  return indicator.first().waitFor();
}

export function waitUntilLoaded(page: Page, t: TFunction) {
  return expect(getSkeletons(page, t)).toHaveCount(0);
}

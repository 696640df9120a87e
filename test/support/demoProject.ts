import type { Page } from '@playwright/test';
import type { TFunction } from 'i18next';
import type { Phone } from './browserFixtures';

export function findButton(page: Page, name: string | RegExp) {
  return page.getByRole('button', { name }).first();
}

/** Launches the app and opens project 26-014 of the `demo` seed. */
export async function openDemoProject(page: Page, phone: Phone, t: TFunction) {
  await phone.launchSignedIn();
  await phone.openTab(t('common.tabs.Projects'));
  await page.getByRole('searchbox').fill('26-014');
  await findButton(page, /^26-014/).click();
}

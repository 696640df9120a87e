import type { Page } from '@playwright/test';
import type { TFunction } from 'i18next';
import { drawMarkup, drawStroke } from './drawStroke';
import { pressButton } from './folderActions';

const SIGNATURE = [
  [0.1, 0.7],
  [0.2, 0.2],
  [0.25, 0.75],
  [0.4, 0.35],
  [0.5, 0.7],
  [0.9, 0.4],
] as const;

/** On the open camera, takes a photo and draws an arrow on it. */
export async function takeMarkedPhoto(page: Page, t: TFunction) {
  await pressButton(page, t('capture.camera.shutter'));
  await drawMarkup(page);
  await pressButton(page, t('common.done'));
}

export async function addAttendee(
  page: Page,
  t: TFunction,
  name: string,
  role: string,
) {
  await page
    .getByRole('button', { name: t('siteVisits.attendees.add'), exact: true })
    .first()
    .click();
  await page
    .getByLabel(t('siteVisits.attendees.name'), { exact: true })
    .fill(name);
  await page.getByLabel(t('siteVisits.attendees.role')).fill(role);
  await closeSheet(page, t);
}

export async function closeSheet(page: Page, t: TFunction) {
  const sheet = page.getByRole('dialog');
  await sheet
    .getByRole('button', { name: t('common.done'), exact: true })
    .click();
  await sheet.waitFor({ state: 'detached' });
}

/** On Finish, opens the pad of the attendee `name` and signs in it. */
export async function drawSignature(page: Page, t: TFunction, name: string) {
  await page
    .getByRole('group', { name })
    .getByRole('button', { name: t('siteVisits.finish.sign'), exact: true })
    .click();
  await drawStroke(
    page,
    page.getByRole('img', { name: t('markup.signature.area') }),
    SIGNATURE,
  );
}

import type { Page } from '@playwright/test';
import type { Phone } from './browserFixtures';

/** Launches the app and opens the project of `insertProjectFolder`. */
export async function openProject(page: Page, phone: Phone) {
  await phone.launchSignedIn();
  await phone.openTab('Projects');
  await page.getByRole('button', { name: /^26-014/ }).click();
}

/** Launches the app and opens the folder of `insertProjectFolder`. */
export async function openFolder(page: Page, phone: Phone) {
  await openProject(page, phone);
  await page.getByRole('button', { name: /^Foto cantiere/ }).click();
}

/** Presses the last button named `name`, because a dialog follows the screen that it covers. */
export function pressButton(page: Page, name: string | RegExp) {
  return page.getByRole('button', { name, exact: true }).last().click();
}

/** Selects all photos of Friday 8 March 2024, the day of `insertPhotos`. */
export async function selectFriday(page: Page) {
  await pressButton(page, 'Select');
  await page.getByRole('checkbox', { name: /^Friday 8 March 2024/ }).click();
}

/** Chooses an action in the menu of the open file, folder or selection. */
export async function chooseMenuAction(
  page: Page,
  name: string,
  menuName = 'More',
) {
  await pressButton(page, menuName);
  await page
    .getByRole('dialog')
    .getByRole('button', { name, exact: true })
    .click();
}

/** Starts a selection with the files whose names start with `names`. */
export async function selectFiles(page: Page, ...names: string[]) {
  await pressButton(page, 'Select');
  for (const name of names) {
    await page.getByRole('checkbox', { name }).click();
  }
}

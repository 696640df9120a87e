import { expect, test } from '../support/browserFixtures';

const TITLE = 'Reminder e-mails';

test.beforeEach(async ({ phone }) => {
  await phone.launchSignedIn();
  await phone.openTab('Settings');
});

test('a tap on the title of a switch toggles it', async ({ page }) => {
  // The row's touch target covers the title, which Playwright would take for an obstruction.
  await page.getByText(TITLE, { exact: true }).click({ force: true });

  await expect(page.getByRole('switch', { name: TITLE })).not.toBeChecked();
});

test('a tap on a switch toggles it once', async ({ page }) => {
  await page.getByRole('switch', { name: TITLE }).click();

  await expect(page.getByRole('switch', { name: TITLE })).not.toBeChecked();
});

import { expect, test } from '../support/browserFixtures';
import { insertRow } from '../support/records';

test.describe('a scrolled list', () => {
  const FIRST_ROW = { name: /^Client 10 / };

  test.beforeEach(async ({ page, phone, server }) => {
    for (let number = 10; number < 40; number++) {
      await insertRow(server, 'clients', { name: `Client ${number}` });
    }
    await phone.launchSignedIn(server.accounts.admin);
    await phone.openTab('Clients');
    await page.getByRole('button', FIRST_ROW).waitFor();
    await phone.scrollToEnd();
    await expect(page.getByRole('button', FIRST_ROW)).not.toBeInViewport();
  });

  test('returns to its top when its tab is tapped', async ({ page, phone }) => {
    await phone.openTab('Clients');

    await expect(page.getByRole('button', FIRST_ROW)).toBeInViewport();
  });

  test('keeps its position during a visit to another tab', async ({
    page,
    phone,
  }) => {
    await phone.openTab('Home');

    await phone.openTab('Clients');

    await expect(
      page.getByRole('button', { name: /^Client 39 / }),
    ).toBeInViewport();
  });
});

test('Settings returns to its top when its tab is tapped', async ({
  page,
  phone,
  server,
}) => {
  const email = page.getByText(server.accounts.member.email);
  await phone.launchSignedIn();
  await phone.openTab('Settings');
  await email.waitFor();
  await phone.scrollToEnd();
  await expect(email).not.toBeInViewport();

  await phone.openTab('Settings');

  await expect(email).toBeInViewport();
});

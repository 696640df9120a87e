import { expect, test } from '../support/browserFixtures';
import { insertProject } from '../support/records';

test('airplane mode shows the banner, and reconnecting reloads the list', async ({
  page,
  phone,
  server,
  context,
}) => {
  await phone.launchSignedIn();
  await phone.openTab('Projects');
  await page.getByText('No projects assigned').waitFor();

  await context.setOffline(true);
  await expect(
    page.getByRole('heading', { name: 'No connection' }),
  ).toBeVisible();
  await insertProject(server, { code: '26-001' });
  await context.setOffline(false);

  await expect(page.getByRole('button', { name: /^26-001/ })).toBeVisible();
});

test('Retry reloads the list once the server answers again', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server, { code: '26-001', status: 'completed' });
  await page.clock.install();
  await phone.launchSignedIn();
  await phone.openTab('Projects');
  await page.getByText('No projects in progress').waitFor();
  await server.addFault({ action: 'drop_connection', count: 1000 });
  await page.getByRole('tab', { name: /Completed/ }).click();
  await page.getByRole('heading', { name: 'No connection' }).waitFor();
  // With the clock paused, the automatic recheck cannot replace the tap.
  await page.clock.pauseAt(Date.now() + 600_000);
  await page.getByRole('button', { name: 'Retry' }).click();
  await page.getByText('Still no connection').waitFor();

  await server.clearFaults();
  // An earlier tap would be the second half of a double tap.
  await page.clock.runFor(500);
  await page.getByRole('button', { name: 'Retry' }).click();
  await expect(
    page.getByRole('heading', { name: 'No connection' }),
  ).toBeHidden();

  await page.clock.resume();
  await expect(page.getByRole('button', { name: /^26-001/ })).toBeVisible();
});

test('a toast covers no button of the banner', async ({
  page,
  phone,
  server,
}) => {
  await phone.launchSignedIn();
  await phone.openTab('Settings');
  await page.getByRole('button', { name: 'Change password' }).click();
  await page
    .getByLabel('Current password')
    .fill(server.accounts.member.password);
  await page.getByLabel('New password', { exact: true }).fill('a new password');
  await page.getByLabel('Repeat new password').fill('a new password');
  await page.getByRole('button', { name: 'Save' }).click();
  await page.getByText('Password changed').waitFor();

  await phone.setSwitch('network', 'offline');

  const firstButton = await page
    .getByRole('button', { name: 'Retry' })
    .boundingBox();
  const toast = await page.getByText('Password changed').boundingBox();
  expect(toast!.y + toast!.height).toBeLessThan(firstButton!.y);
});

test('a lost socket alone does not show the banner', async ({
  page,
  phone,
  server,
}) => {
  await server.addFault({
    pathPrefix: '/live',
    action: 'drop_connection',
    count: 2,
  });
  await phone.launchSignedIn();
  await phone.openTab('Projects');
  await page.getByText('No projects assigned').waitFor();
  await expect(
    page.getByRole('heading', { name: 'No connection' }),
  ).toBeHidden();

  await insertProject(server, { code: '26-001' });

  await expect(page.getByRole('button', { name: /^26-001/ })).toBeVisible();
});

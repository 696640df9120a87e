import type { Page, Route } from '@playwright/test';
import { insertAppointment } from '../calendar/calendarRecords';
import { expect, test, type Phone } from '../support/browserFixtures';
import { chooseImageFiles, createImageFiles } from '../support/captureActions';
import { pressButton } from '../support/folderActions';
import { insertProject, insertRow } from '../support/records';
import type { TestServer } from '../support/server';
import { signOut, submitCredentials } from '../support/signIn';
import { blockTransfers } from '../support/uploadActions';

async function insertStudio(server: TestServer) {
  const projectId = await insertProject(server, {
    code: '26-014',
    lat: 44.4907,
    lng: 11.3299,
  });
  await server.query(
    `INSERT INTO quotes (number, project_id, client_id, status, vat_rate, issued_at)
     SELECT '2026/016', id, client_id, 'accepted', 0.22, '2026-03-09' FROM projects`,
  );
  await insertRow(server, 'folders', { projectId, name: 'Relazioni' });
  await insertAppointment(server, { startAt: new Date(), projectId });
}

/** Unlike `context.setOffline`, this lets the preview itself load, so the app can be relaunched. */
async function disconnect(page: Page, phone: Phone) {
  await page.route('**/api/**', route => route.abort());
  await phone.setSwitch('network', 'offline');
}

async function reconnect(page: Page, phone: Phone) {
  await page.unroute('**/api/**');
  await phone.setSwitch('network', 'online');
}

async function takePhotos(page: Page, count: number) {
  await pressButton(page, 'Camera');
  for (let index = 0; index < count; index++) {
    await pressButton(page, 'Take photo');
  }
  await pressButton(page, 'Done');
}

function getHeading(page: Page, name: string | RegExp) {
  return page.getByRole('heading', { name, exact: true });
}

function countFilesBySource(server: TestServer) {
  return server.query(
    'SELECT source, count(*)::int FROM files GROUP BY source ORDER BY source',
  );
}

test('a member loses nothing in a day with a weak signal', async ({
  page,
  phone,
  server,
}) => {
  test.slow();
  await insertStudio(server);
  page.on('dialog', permissionPrompt => permissionPrompt.accept());

  await test.step('sign in', async () => {
    await phone.launch();
    await submitCredentials(page, server.accounts.member);
  });

  await test.step('open today’s appointment and its project', async () => {
    await pressButton(page, /Sopralluogo copertura 26-014/);
    await pressButton(page, 'Open project');
    await expect(getHeading(page, 'Restauro Villa Saragozza')).toBeVisible();
    await pressButton(page, 'Back');
    await pressButton(page, 'Cancel');
  });

  await test.step('find the site on the map', async () => {
    await pressButton(page, 'Map');
    await pressButton(page, 'Near me');
    await pressButton(page, /m away/);
  });

  await test.step('read the client and the quote', async () => {
    await page.getByRole('link', { name: /Famiglia Bentivoglio/ }).click();
    await expect(getHeading(page, 'Famiglia Bentivoglio')).toBeVisible();
    await pressButton(page, 'Back');
    await page.getByRole('tab', { name: /^Quotes/ }).click();
    await pressButton(page, /2026\/016/);
    await expect(getHeading(page, /2026\/016/)).toBeVisible();
    await pressButton(page, 'Back');
  });

  await test.step('lose the connection during an upload', async () => {
    await pressButton(page, 'Add media');
    await takePhotos(page, 2);
    await chooseImageFiles(page, 'Library', createImageFiles(2));
    await pressButton(page, 'Photo 1');
    await page.getByLabel('Caption').fill('Gronda nord');
    await pressButton(page, 'Done');
    const unblockTransfers = await blockTransfers(page, 1);
    await pressButton(page, 'Upload 4 photos');
    await page.getByText('1 / 4').waitFor();
    await disconnect(page, phone);
    await expect(page.getByText(/waiting for a connection/)).toBeVisible();
    unblockTransfers();
  });

  await test.step('scan a document offline', async () => {
    await pressButton(page, 'Back');
    await pressButton(page, 'Add media');
    await chooseImageFiles(page, 'Scan', createImageFiles(2));
    await page.getByLabel('Document name').fill('Verbale');
    await pressButton(page, 'Upload PDF');
    await expect(page.getByText('Verbale.pdf')).toBeVisible();
  });

  await test.step('relaunch offline and take more photos', async () => {
    await phone.launch();
    await pressButton(page, 'Add media');
    await pressButton(page, /^Restauro Villa Saragozza/);
    await takePhotos(page, 2);
    await pressButton(page, 'Upload 2 photos');
    await expect(page.getByText('0 / 2')).toBeVisible();
  });

  await test.step('reconnect, and find every file in the folder', async () => {
    await reconnect(page, phone);
    await expect
      .poll(() => countFilesBySource(server))
      .toEqual([
        { source: 'camera', count: 4 },
        { source: 'library', count: 2 },
        { source: 'scan', count: 1 },
      ]);
    await pressButton(page, /2 photos saved/);
    await expect(
      page.getByRole('button', { name: /^Verbale\.pdf/ }),
    ).toBeVisible();
  });

  await test.step('create a photo report', async () => {
    await pressButton(page, 'Select');
    await page.getByRole('checkbox', { name: /^Today/ }).click();
    await pressButton(page, 'Photo report');
    await expect(page.getByLabel('Caption of photo 1')).toHaveValue(
      'Gronda nord',
    );
    await pressButton(page, 'Create report');
    await pressButton(page, 'Save to folder');
    await page.getByRole('radio', { name: /^Relazioni/ }).click();
    await expect
      .poll(() =>
        server.query(
          "SELECT FROM files WHERE name LIKE '26-014 Photo report%'",
        ),
      )
      .toHaveLength(1);
    await pressButton(page, 'Done');
    await pressButton(page, 'Back');
    await pressButton(page, 'Back');
  });

  await test.step('lose the connection during a search', async () => {
    await phone.openTab('Clients');
    await page.getByRole('searchbox').fill('Bentivoglio');
    await disconnect(page, phone);
    await getHeading(page, 'No connection').waitFor();
    await reconnect(page, phone);
    await expect(page.getByRole('searchbox')).toHaveValue('Bentivoglio');
  });

  await test.step('lose the connection while saving an appointment', async () => {
    await phone.openTab('Calendar');
    await pressButton(page, 'New appointment');
    await page.getByRole('textbox', { name: 'Title' }).fill('Verifica gronda');
    const saveRequest = new Promise<Route>(resolve =>
      page.route('**/api/appointments', resolve, { times: 1 }),
    );
    await pressButton(page, 'Save');
    const saveRoute = await saveRequest;
    await page.route('**/api/**', route => route.abort());
    await saveRoute.abort();
    await getHeading(page, 'No connection').waitFor();
    await reconnect(page, phone);
    await page.getByText(/^Appointment saved/).waitFor();
    expect(
      await server.query(
        "SELECT FROM appointments WHERE title = 'Verifica gronda'",
      ),
    ).toHaveLength(1);
  });

  await test.step('lose the connection while writing a reminder', async () => {
    await pressButton(page, 'Reminders');
    await pressButton(page, 'New reminder');
    await page.getByLabel('What to remember').fill('Inviare il verbale');
    await disconnect(page, phone);
    await getHeading(page, 'No connection').waitFor();
    await reconnect(page, phone);
    await pressButton(page, 'Save');
    await expect(
      page.getByRole('checkbox', { name: 'Inviare il verbale' }),
    ).toBeVisible();
    await pressButton(page, 'Back');
  });

  await test.step('change the theme and sign out', async () => {
    await phone.openTab('Settings');
    await page.getByRole('radio', { name: 'Black' }).click();
    await expect
      .poll(() => server.query("SELECT id FROM users WHERE theme = 'dark'"))
      .toEqual([{ id: server.accounts.member.id }]);
    await signOut(page);
  });
});

import { expect, test } from '../support/officeFixtures';

test('the studio’s details, position, rates and folders are stored', async ({
  office,
  page,
  server,
}) => {
  await office.openSignedIn('studio');
  await page.getByLabel('Studio name').fill('<script>Neri</script>');
  await page.getByLabel('Position').fill('45.4642, 9.19');
  await page.getByLabel('Contribution').fill('4,5');
  await page
    .getByLabel('Folders', { exact: true })
    .fill('Progetto / Tavole\n\nFoto');

  await page.getByRole('button', { name: 'Save' }).click();

  await expect(page.getByLabel('Contribution')).toHaveValue('4,5%');
  expect(
    await server.query(
      'SELECT name, lat, lng, default_contribution_rate, standard_folders FROM studio',
    ),
  ).toEqual([
    {
      name: '<script>Neri</script>',
      lat: 45.4642,
      lng: 9.19,
      default_contribution_rate: '0.0450',
      standard_folders: ['Progetto/Tavole', 'Foto'],
    },
  ]);
});

test('an uploaded logo is shown, and keeps the unsaved fields', async ({
  office,
  page,
}) => {
  await office.openSignedIn('studio');
  await page.getByLabel('Phone').fill('051 000 0100');
  const buffer = await page.screenshot({
    clip: { x: 0, y: 0, width: 200, height: 70 },
  });

  await page
    .locator('input[type=file]')
    .setInputFiles({ name: 'logo.png', mimeType: 'image/png', buffer });

  await expect(page.getByRole('img', { name: 'Logo' })).toHaveJSProperty(
    'naturalWidth',
    200,
  );
  await expect(page.getByLabel('Phone')).toHaveValue('051 000 0100');
});

test('a file that is no image is refused as the logo', async ({
  office,
  page,
  t,
}) => {
  await office.openSignedIn('studio');

  await page.locator('input[type=file]').setInputFiles({
    name: 'logo.png',
    mimeType: 'image/png',
    buffer: Buffer.from('text'),
  });

  await expect(page.getByRole('alert')).toHaveText(
    t('office.studio.logo.invalid'),
  );
});

test('the test message names its recipient', async ({
  office,
  page,
  server,
}) => {
  await office.openSignedIn('studio');

  await page.getByRole('button', { name: 'Send a test message' }).click();

  await expect(page.getByRole('status')).toContainText(
    server.accounts.admin.email,
  );
});

import type { Page } from '@playwright/test';
import { expect, test, type Phone } from '../support/browserFixtures';
import { insertProject } from '../support/records';

const SITE = { lat: 44.49, lng: 11.33 };

async function openMap(page: Page, phone: Phone) {
  await phone.launchSignedIn();
  await page.getByRole('button', { name: 'Map', exact: true }).click();
}

async function expectPinAboveCard(page: Page) {
  const card = await page
    .getByRole('button', { name: 'Via Saragozza 88' })
    .boundingBox();
  const pin = await page
    .getByRole('button', {
      name: '26-001 Restauro Villa Saragozza',
      exact: true,
    })
    .boundingBox();
  expect(pin!.y + pin!.height).toBeLessThan(card!.y);
}

test('a cluster of three projects in one building lists all three', async ({
  page,
  phone,
  server,
}) => {
  for (const code of ['26-001', '26-002', '26-003']) {
    await insertProject(server, { code, ...SITE });
  }
  await openMap(page, phone);

  await page.getByRole('button', { name: 'Group of 3 projects' }).click();

  await expect(page.getByRole('button', { name: /^26-00/ })).toHaveCount(3);
});

test('a cluster of separate sites zooms to its pins', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server, { code: '26-001', ...SITE });
  await insertProject(server, { code: '26-002', ...SITE, lng: 11.3308 });
  await openMap(page, phone);

  await page.getByRole('button', { name: 'Group of 2 projects' }).click();

  await expect(
    page.getByRole('button', { name: /^26-00. Restauro/ }),
  ).toHaveCount(2);
});

test('a pin’s card opens its project', async ({ page, phone, server }) => {
  await insertProject(server, { code: '26-001', ...SITE });
  await openMap(page, phone);

  await page.getByRole('button', { name: '26-001 Restauro' }).click();
  await page.getByRole('button', { name: 'Via Saragozza 88' }).click();

  await expect(page.getByRole('tab', { name: /Folders/ })).toBeVisible();
});

test('the card does not cover a pin that was near the bottom edge', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server, { code: '26-001', lat: 44.4, lng: 11.3387 });
  await openMap(page, phone);

  await page.getByRole('button', { name: '26-001 Restauro' }).click();

  await expectPinAboveCard(page);
});

test('the card of Near me does not cover a pin south of the user', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server, { code: '26-001', lat: 44.4, lng: 11.33 });
  await openMap(page, phone);
  await phone.setSwitch('location', 'granted');

  await page.getByRole('button', { name: 'Near me' }).click();

  await expectPinAboveCard(page);
});

test('a site’s sheet closes when its last project is unassigned', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server, { code: '26-001', ...SITE });
  await insertProject(server, { code: '26-002', ...SITE });
  await insertProject(server);
  await openMap(page, phone);
  await page.getByRole('button', { name: 'Group of 2 projects' }).click();
  await page.getByText('2 projects here').waitFor();

  await server.query(
    'DELETE FROM project_assignees WHERE project_id IN (SELECT id FROM projects WHERE lat IS NOT NULL)',
  );

  await expect(page.getByText(/projects? here/)).toHaveCount(0);
});

test('the map counts the projects without coordinates', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server, SITE);
  await insertProject(server);
  await insertProject(server);

  await openMap(page, phone);

  await expect(page.getByText('2 projects have no coordinates')).toBeVisible();
});

test('the pin and its card disappear when the member is unassigned', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server);
  const projectId = await insertProject(server, { code: '26-001', ...SITE });
  await openMap(page, phone);
  const pinAndCard = page.getByRole('button', { name: /^26-001/ });
  await pinAndCard.click();
  await expect(pinAndCard).toHaveCount(2);

  await server.query('DELETE FROM project_assignees WHERE project_id = $1', [
    projectId,
  ]);

  await expect(pinAndCard).toHaveCount(0);
});

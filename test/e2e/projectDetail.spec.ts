import type { Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import {
  insertFile,
  insertProjectFolder,
  type FolderLocation,
} from '../support/fileRecords';
import {
  openFolder,
  openProject,
  pressButton,
  selectFriday,
} from '../support/folderActions';
import { insertProject, insertRow } from '../support/records';

const PROJECT_TEXT = /26-014|Saragozza|Bentivoglio|Foto cantiere|IMG_1|Crepa/;

let location: FolderLocation;

test.beforeEach(async ({ server }) => {
  location = await insertProjectFolder(server);
  await insertFile(server, location, {
    name: 'IMG_1.jpg',
    caption: 'Crepa sul cornicione',
    capturedAt: '2024-03-08T09:00+01:00',
  });
});

function readRecentProjects(page: Page) {
  return page.evaluate(() =>
    Object.entries(localStorage)
      .filter(([key]) => key.includes('recentProjects'))
      .flatMap(([, value]) => JSON.parse(value)),
  );
}

test('tapping the address opens the site in the maps app', async ({
  page,
  phone,
  server,
}) => {
  await server.query('UPDATE projects SET lat = 44.49, lng = 11.32');
  await openProject(page, phone);
  const message = page.waitForEvent('console', event =>
    event.text().startsWith('Open maps'),
  );

  await page.getByRole('link', { name: /^Address/ }).click();

  expect((await message).text()).toBe(
    'Open maps at {"address":"Via Saragozza 88, Bologna","position":{"lat":44.49,"lng":11.32}}',
  );
});

test('a project shows its client, address, dates, assignees and folders', async ({
  page,
  phone,
  server,
}) => {
  await server.query("UPDATE projects SET end_date = '2027-06-30'");
  await openProject(page, phone);

  await expect(
    page.getByRole('link', { name: 'Client: Famiglia Bentivoglio' }),
  ).toBeVisible();
  await expect(
    page.getByLabel('Address: Via Saragozza 88, Bologna'),
  ).toBeVisible();
  await expect(
    page.getByLabel('Dates: 4 Mar 2026 – 30 Jun 2027'),
  ).toBeVisible();
  await expect(
    page.getByLabel(`Assignees: ${server.accounts.member.displayName}`),
  ).toBeVisible();
  await expect(page.getByRole('tab', { name: 'Folders 1' })).toBeVisible();
  await expect(
    page.getByRole('button', { name: 'Foto cantiere 1 file' }),
  ).toBeVisible();
});

const screenOpeners: Record<string, typeof openProject> = {
  'Project detail': async (page, phone) => {
    await openProject(page, phone);
    await page.getByRole('button', { name: /^Foto cantiere/ }).waitFor();
  },
  'Folder view': async (page, phone) => {
    await openFolder(page, phone);
    await selectFriday(page);
  },
  'File preview': async (page, phone) => {
    await openFolder(page, phone);
    await page.getByRole('button', { name: /^IMG_1/ }).click();
    await page.getByText('Crepa sul cornicione').waitFor();
  },
  'the report form': async (page, phone) => {
    await openFolder(page, phone);
    await selectFriday(page);
    await pressButton(page, 'Photo report');
    await page.getByLabel('Caption of photo 1').fill('Crepa profonda');
  },
};

for (const [screenName, openScreen] of Object.entries(screenOpeners)) {
  test(`an unassigned member's project disappears from ${screenName}, with an explanation`, async ({
    page,
    phone,
    server,
  }) => {
    await openScreen(page, phone);

    await server.query('DELETE FROM project_assignees');

    await expect(
      page.getByText(/no longer assigned/).filter({ visible: true }),
    ).toBeVisible();
    // These locators also match the screens lower in the stack.
    await expect(page.getByText(PROJECT_TEXT)).toHaveCount(0);
    await expect(page.locator('img')).toHaveCount(0);
  });
}

test("an unassigned member's socket receives nothing more about the project", async ({
  page,
  phone,
  server,
}) => {
  const events: { entity: string; id: string; op: string }[] = [];
  page.on('websocket', socket =>
    socket.on('framereceived', ({ payload }) =>
      events.push(JSON.parse(String(payload))),
    ),
  );
  const otherProjectId = await insertProject(server, { code: '26-015' });
  // Events arrive in commit order, so a change to a visible project marks the end of the earlier ones.
  async function waitForEarlierEvents() {
    const sentinelIds: string[] = [];
    await expect
      .poll(async () => {
        sentinelIds.push(
          await insertRow(server, 'folders', {
            projectId: otherProjectId,
            name: crypto.randomUUID(),
          }),
        );
        return events.some(event => sentinelIds.includes(event.id));
      })
      .toBe(true);
  }
  await openProject(page, phone);
  await waitForEarlierEvents();
  await server.query('DELETE FROM project_assignees WHERE project_id = $1', [
    location.projectId,
  ]);
  await waitForEarlierEvents();
  expect(events).toContainEqual({
    entity: 'project',
    id: location.projectId,
    op: 'delete',
  });
  events.length = 0;

  await server.query("UPDATE projects SET status = 'completed' WHERE id = $1", [
    location.projectId,
  ]);
  await insertFile(server, location, { name: 'IMG_2.jpg' });
  await insertRow(server, 'folders', {
    projectId: location.projectId,
    name: 'Catasto',
  });
  await waitForEarlierEvents();

  const markers = await server.query(
    'SELECT id FROM folders WHERE project_id = $1',
    [otherProjectId],
  );
  expect(
    events.filter(event => !markers.some(({ id }) => id === event.id)),
  ).toEqual([]);
});

test('the phone stores only the names and IDs of an opened project', async ({
  page,
  phone,
}) => {
  await openProject(page, phone);

  await expect
    .poll(() => readRecentProjects(page))
    .toEqual([
      {
        id: location.projectId,
        code: '26-014',
        title: 'Restauro Villa Saragozza',
        folders: [
          { id: location.folderId, name: 'Foto cantiere', isDefault: true },
        ],
      },
    ]);
});

test('a recent project is forgotten if the member was unassigned while the app was closed', async ({
  page,
  phone,
  server,
}) => {
  await openProject(page, phone);
  await expect.poll(() => readRecentProjects(page)).toHaveLength(1);
  await page.goto('about:blank');

  await server.query('DELETE FROM project_assignees');
  await phone.launch();

  await expect.poll(() => readRecentProjects(page)).toEqual([]);
});

test('a recent project is forgotten as soon as the member is unassigned', async ({
  page,
  phone,
  server,
}) => {
  await openProject(page, phone);
  await expect.poll(() => readRecentProjects(page)).toHaveLength(1);
  await pressButton(page, 'Back');

  await server.query('DELETE FROM project_assignees');

  await expect.poll(() => readRecentProjects(page)).toEqual([]);
});

test('selecting a tab below a long summary keeps the tabs on the screen', async ({
  page,
  phone,
  server,
}) => {
  await server.query(
    "UPDATE projects SET title = repeat('Restauro conservativo ', 30)",
  );
  await openProject(page, phone);

  await page.getByRole('tab', { name: 'Quotes' }).click();

  await page.getByText('No quotes').waitFor();
  await expect(page.getByRole('tab', { name: 'Quotes' })).toBeInViewport();
});

import type { Page } from '@playwright/test';
import { expect, test } from '../support/officeFixtures';
import type { TestServer } from '../support/server';

/** Inserts this year's project 014 of Famiglia Neri, assigned to the member, and returns its path. */
async function insertProject(server: TestServer, title = 'Casa Neri') {
  const [{ id }] = await server.query(
    `WITH client AS (INSERT INTO clients (name) VALUES ('Famiglia Neri') RETURNING id),
     project AS (
       INSERT INTO projects (code, title, client_id, address, start_date)
       SELECT to_char(now(), 'YY') || '-014', $1, id, 'Via Roma 1', now() FROM client RETURNING id
     )
     INSERT INTO project_assignees SELECT id, $2 FROM project RETURNING project_id AS id`,
    [title, server.accounts.member.id],
  );
  return `projects/${id}`;
}

function getClientField(page: Page) {
  return page.getByRole('combobox', { name: 'Client' });
}

async function fillNewProject(page: Page) {
  await page.getByLabel('Title').fill('Villa Neri');
  await getClientField(page).click();
  await page.getByRole('option', { name: 'Famiglia Neri' }).click();
  await page.getByLabel('Address').fill('Via Po 2');
}

function listCreatedProjects(server: TestServer) {
  return server.query(
    "SELECT right(code, 3) AS counter, address, lat, lng FROM projects WHERE title = 'Villa Neri'",
  );
}

test('a project created from the keyboard appears on its assignee’s open list', async ({
  office,
  colleague,
  page,
  server,
}) => {
  const { member } = server.accounts;
  await insertProject(server);
  await colleague.openSignedIn('projects', member);
  await colleague.page.getByRole('table').waitFor();
  await office.openSignedIn('projects/new');

  await expect(page.getByLabel('Title')).toBeFocused();
  await page.keyboard.type('Villa Neri');
  await page.keyboard.press('Tab');
  await page.keyboard.type('neri');
  await page.locator('[data-combobox-selected]').waitFor();
  await page.keyboard.press('Tab');
  await page
    .getByRole('combobox', { name: 'Assignees' })
    .fill(member.displayName);
  await page.locator('[data-combobox-selected]').waitFor();
  await page.keyboard.press('Enter');
  await page.keyboard.press('Tab');
  await page.keyboard.type('Via Po 2');
  await page.keyboard.press('Tab');
  await page.keyboard.type('44,5° N, 11,25° E');
  await page.getByText('Latitude 44.50000, longitude 11.25000').waitFor();
  await page.keyboard.press('Enter');

  await expect(page.getByRole('heading', { name: 'Villa Neri' })).toBeVisible();
  await expect(
    colleague.page.getByRole('link', { name: 'Villa Neri' }),
  ).toBeVisible();
  expect(await listCreatedProjects(server)).toEqual([
    { counter: '015', address: 'Via Po 2', lat: 44.5, lng: 11.25 },
  ]);
});

test('a client is created without leaving the project’s form', async ({
  office,
  page,
}) => {
  await office.openSignedIn('projects/new');
  await page.getByLabel('Title').fill('Villa Neri');
  await getClientField(page).fill('Anna Neri');
  await page.getByRole('option', { name: 'New client “Anna Neri”' }).click();

  await page.getByRole('dialog').getByRole('button', { name: 'Save' }).click();

  await expect(getClientField(page)).toHaveValue('Anna Neri');
  await expect(page.getByLabel('Title')).toHaveValue('Villa Neri');
});

test('a project whose responses are lost is created once, with its later edit', async ({
  office,
  page,
  server,
}) => {
  await insertProject(server);
  await office.openSignedIn('projects/new');
  await fillNewProject(page);
  await server.addFault({
    method: 'POST',
    pathPrefix: '/projects',
    action: 'drop_response',
    count: 100,
  });
  await page.getByRole('button', { name: 'Create project' }).dblclick();
  await page.getByText('The connection dropped').waitFor();
  await server.clearFaults();

  await page.getByLabel('Address').fill('Via Po 3');
  await page.getByRole('button', { name: 'Create project' }).click();

  await page.getByText('Project created').waitFor();
  expect(await listCreatedProjects(server)).toEqual([
    { counter: '015', address: 'Via Po 3', lat: null, lng: null },
  ]);
});

test('a code that a colleague takes is refused, and the next one is named', async ({
  office,
  page,
  server,
}) => {
  await insertProject(server);
  await office.openSignedIn('projects/new');
  await fillNewProject(page);
  await server.query("UPDATE projects SET code = replace(code, '014', '015')");

  await page.getByRole('button', { name: 'Create project' }).click();

  await expect(page.getByLabel('Code')).toHaveAccessibleDescription(
    /Another project has this code/,
  );
  await expect(page.getByText(/Next free code: \d\d-016/)).toBeVisible();
});

test('two people edit one project, and neither loses what they typed', async ({
  office,
  colleague,
  page,
  server,
}) => {
  const path = `${await insertProject(server)}/edit`;
  await office.openSignedIn(path);
  await colleague.openSignedIn(path);
  await page.getByLabel('Title').fill('Villa Neri');
  await colleague.page.getByLabel('Address').fill('Via Po 2');
  await colleague.page.getByRole('button', { name: 'Save' }).click();
  await expect(page.getByLabel('Address')).toHaveValue('Via Po 2');

  await page.getByRole('button', { name: 'Save' }).click();

  await page.getByText('Saved').waitFor();
  expect(await listCreatedProjects(server)).toMatchObject([
    { address: 'Via Po 2' },
  ]);
});

test('an expired session keeps a new project’s form', async ({
  office,
  page,
  server,
}) => {
  await insertProject(server);
  await office.openSignedIn('projects/new');
  await fillNewProject(page);
  await server.query('DELETE FROM sessions');

  await office.submitSignIn(server.accounts.admin);

  await expect(page.getByLabel('Title')).toHaveValue('Villa Neri');
  await expect(getClientField(page)).toHaveValue('Famiglia Neri');
});

test('a geotagged photo gives the project its coordinates', async ({
  office,
  page,
  server,
}) => {
  const path = await insertProject(server);
  await server.query(`
    WITH folder AS (INSERT INTO folders (project_id, name) SELECT id, 'Rilievo' FROM projects RETURNING *)
    INSERT INTO files (project_id, folder_id, name, mime, size_bytes, storage_key, lat, lng)
    SELECT project_id, id, 'Facciata.jpg', 'image/jpeg', 1, 'web/1', 44.4903, 11.3289 FROM folder`);
  await office.openSignedIn(`${path}/edit`);

  await page.getByRole('button', { name: 'From a photo' }).click();
  await page.getByRole('button', { name: 'Facciata.jpg' }).click();

  await expect(page.getByLabel('Coordinates')).toHaveValue('44.4903, 11.3289');
});

test('a suspended project is listed as such, also after a reload', async ({
  office,
  page,
  server,
}) => {
  await office.openSignedIn(`${await insertProject(server)}/activity`);
  await page.getByRole('button', { name: 'Project actions' }).click();
  await page.getByRole('menuitem', { name: 'Suspend' }).click();
  await page.getByRole('listitem').getByText('Project suspended').waitFor();

  await page.getByRole('link', { name: 'Projects' }).click();
  await page.getByRole('button', { name: 'Suspended 1' }).click();
  await page.reload();

  await expect(page.getByRole('link', { name: 'Casa Neri' })).toBeVisible();
});

test('an empty project is deleted after a question', async ({
  office,
  page,
  server,
}) => {
  await office.openSignedIn(`${await insertProject(server)}/activity`);
  await page.getByRole('button', { name: 'Project actions' }).click();
  await page.getByRole('menuitem', { name: 'Delete' }).click();

  await page
    .getByRole('dialog')
    .getByRole('button', { name: 'Delete' })
    .click();

  await expect(page.getByText('No projects yet')).toBeVisible();
});

test('a member reads a project as text, without edit controls', async ({
  office,
  page,
  server,
}) => {
  const title = '<script>alert(1)</script> =1+1';
  await office.openSignedIn(
    `${await insertProject(server, title)}/activity`,
    server.accounts.member,
  );

  await expect(page.getByRole('heading', { level: 1 })).toHaveText(title);
  await expect(page.getByRole('link', { name: 'Edit' })).toHaveCount(0);
  await expect(
    page.getByRole('button', { name: 'Project actions' }),
  ).toHaveCount(0);
});

test('an open project disappears for a member who is unassigned', async ({
  office,
  page,
  server,
}) => {
  await office.openSignedIn(
    `${await insertProject(server)}/activity`,
    server.accounts.member,
  );
  await page.getByRole('heading', { name: 'Casa Neri' }).waitFor();

  await server.query('DELETE FROM project_assignees');

  await expect(page.getByText('No longer available')).toBeVisible();
  await expect(page.getByText('Casa Neri')).toHaveCount(0);
});

test('a project that a colleague deleted during an edit can be saved again', async ({
  office,
  page,
  server,
}) => {
  const [{ id }] = await server.query(`
    WITH client AS (INSERT INTO clients (name) VALUES ('Edil Nord') RETURNING id)
    INSERT INTO projects (code, title, client_id, address, start_date)
    SELECT 'X-1', 'Villa', id, 'Imola', '2026-01-12' FROM client RETURNING id`);
  await office.openSignedIn(`projects/${id}/edit`);
  await page.getByLabel('Title').fill('Villa Rossi');
  await server.query('DELETE FROM projects WHERE id = $1', [id]);
  await page.getByText('This was deleted elsewhere').waitFor();

  await page.getByRole('button', { name: 'Save' }).click();

  await expect(page.getByRole('heading', { level: 1 })).toHaveText(
    'Villa Rossi',
  );
});

import { test } from '../../support/officeFixtures';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
  waitUntilLoaded,
} from '../../support/queryStates';
import type { TestServer } from '../../support/server';

async function getProjectPath(server: TestServer, code: string) {
  const [{ id }] = await server.query(
    'SELECT id FROM projects WHERE code = $1',
    [code],
  );
  return `projects/${id}`;
}

test.describe('without records', () => {
  test.use({ seed: 'accounts' });

  test('projects empty', async ({ office, page, t, saveScreenshot }) => {
    await office.openSignedIn('projects');
    await page.getByText(t('office.projects.empty.title')).waitFor();
    await saveScreenshot('projects-empty');
  });
});

test('projects', async ({ office, page, t, saveScreenshot }) => {
  await office.openSignedIn('projects');
  await page.getByRole('table').waitFor();
  await saveScreenshot('projects');

  await page.getByRole('searchbox').fill('biblioteca');
  await page.getByText(t('office.projects.showStatus.completed')).waitFor();
  await saveScreenshot('projects-other-status');
});

test('new project', async ({ office, page, t, saveScreenshot }) => {
  await office.openSignedIn('projects/new');
  await page
    .getByRole('combobox', { name: t('projectDetail.client') })
    .fill('co');
  await page.getByRole('option', { name: 'Condominio Aurora' }).waitFor();
  await saveScreenshot('project-new');

  await page.getByLabel(t('office.projects.position.label')).fill('Bologna');
  await page.getByRole('button', { name: t('office.projects.submit') }).click();
  await page.getByText(t('office.projects.position.invalid')).waitFor();
  await saveScreenshot('project-new-invalid');
});

test('edit project', async ({ office, page, server, t, saveScreenshot }) => {
  await office.openSignedIn(`${await getProjectPath(server, '26-014')}/edit`);
  await page.getByText(t('office.projects.position.openMap')).waitFor();
  await saveScreenshot('project-edit');

  await page.getByText(t('office.projects.position.fromPhoto')).click();
  await page.getByRole('dialog').locator('img').first().waitFor();
  await saveScreenshot('project-position-photos');
});

test('project activity', async ({
  office,
  page,
  server,
  t,
  saveScreenshot,
}) => {
  await office.openSignedIn(
    `${await getProjectPath(server, '26-014')}/activity`,
  );
  await page
    .getByRole('button', { name: t('office.projects.actions') })
    .click();
  await waitUntilLoaded(page, t);
  await saveScreenshot('project-activity');

  await server.query('DELETE FROM activities');
  await office.open(`${await getProjectPath(server, '26-026')}/activity`);
  await page.getByText(t('activity.empty.title')).waitFor();
  await saveScreenshot('project-activity-empty');
});

for (const state of UNLOADED_STATES) {
  test(`projects ${state}`, async ({
    office,
    page,
    server,
    t,
    saveScreenshot,
  }) => {
    await blockRequests(server, state, '/project', '/activity', '/users');
    await office.openSignedIn('projects');
    await waitForState(page, t, state);
    await saveScreenshot(`projects-${state}`);

    await office.open('projects/new');
    await waitForState(page, t, state);
    await saveScreenshot(`project-new-${state}`);

    const projectPath = await getProjectPath(server, '26-014');
    await office.open(`${projectPath}/edit`);
    await waitForState(page, t, state);
    await saveScreenshot(`project-edit-${state}`);

    await office.open(`${projectPath}/activity`);
    await waitForState(page, t, state);
    await saveScreenshot(`project-${state}`);
  });

  test(`project tabs ${state}`, async ({
    office,
    page,
    server,
    t,
    saveScreenshot,
  }) => {
    await blockRequests(server, state, '/activity', '/quotes');
    await office.openSignedIn(
      `${await getProjectPath(server, '26-014')}/activity`,
    );
    await page.getByRole('heading', { level: 1 }).waitFor();
    await waitForState(page, t, state);
    await saveScreenshot(`project-activity-${state}`);

    await page.locator('main a[href$="/quotes"]').click();
    await page.getByRole('heading', { name: t('quotes.title') }).waitFor();
    await waitForState(page, t, state);
    await saveScreenshot(`project-quotes-${state}`);
  });
}

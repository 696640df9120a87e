import type { Page } from '@playwright/test';
import { test, type Office } from '../../support/officeFixtures';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
  waitUntilLoaded,
} from '../../support/queryStates';
import type { TestServer } from '../../support/server';

async function openSiteTab(
  office: Office,
  server: TestServer,
  code = '26-014',
) {
  const [project] = await server.query(
    'SELECT id FROM projects WHERE code = $1',
    [code],
  );
  await office.openSignedIn(`projects/${project.id}/site`);
}

function clickButton(page: Page, name: string) {
  return page.getByRole('button', { name, exact: true }).last().click();
}

test('site tab', async ({ office, page, server, t, saveScreenshot }) => {
  await openSiteTab(office, server);
  await page.getByTestId('pin').first().waitFor();
  await saveScreenshot('site');

  await clickButton(page, t('office.site.addPlan'));
  await page.getByRole('button', { name: /^Tavola 1 / }).waitFor();
  await saveScreenshot('site-file-picker');

  await page.getByRole('button', { name: /^Tavola 1 / }).click();
  await page.locator('canvas').waitFor();
  await saveScreenshot('site-use-as-plan');
});

test('minutes', async ({ office, page, server, t, saveScreenshot }) => {
  await openSiteTab(office, server);
  await page.getByText(t('site.visits.number', { number: 3 })).click();
  await page.locator('canvas').first().waitFor();
  await saveScreenshot('site-minutes');
});

test('site tab empty', async ({ office, page, server, t, saveScreenshot }) => {
  await openSiteTab(office, server, '26-019');
  await page.getByText(t('site.plans.empty.title')).waitFor();
  await saveScreenshot('site-empty');
});

test('observations', async ({ office, page, t, saveScreenshot }) => {
  await office.openSignedIn('observations?status=all');
  await page.getByRole('table').waitFor();
  await saveScreenshot('observations');

  await page.getByRole('link', { name: /Fessura/ }).click();
  await page.getByTestId('pin').waitFor();
  await waitUntilLoaded(page, t);
  await saveScreenshot('observation');

  await page
    .getByLabel(t('observations.photos.open', { number: 1 }))
    .first()
    .click();
  await saveScreenshot('observation-photo');

  await page.keyboard.press('Escape');
  await clickButton(page, t('observations.actions.edit'));
  await saveScreenshot('observation-form');

  await clickButton(page, t('common.cancel'));
  await clickButton(page, t('observations.actions.resolved'));
  await saveScreenshot('observation-resolve');
});

test('observations empty', async ({ office, page, t, saveScreenshot }) => {
  await office.openSignedIn('observations?status=void');
  await page.getByText(t('observations.list.empty.void')).waitFor();
  await clickButton(page, t('office.observations.export.action'));
  await saveScreenshot('observations-empty');
});

for (const state of UNLOADED_STATES) {
  test(`site tab and observations ${state}`, async ({
    office,
    page,
    server,
    t,
    saveScreenshot,
  }) => {
    await blockRequests(
      server,
      state,
      '/plans',
      '/site-visits',
      '/observations',
    );
    await openSiteTab(office, server);
    await page.getByText(t('site.visits.title')).waitFor();
    await waitForState(page, t, state);
    await saveScreenshot(`site-${state}`);

    await office.open('observations');
    await waitForState(page, t, state);
    await saveScreenshot(`observations-${state}`);

    const [{ id }] = await server.query('SELECT id FROM observations LIMIT 1');
    await office.open(`observations?observation=${id}`);
    await page.getByRole('dialog').waitFor();
    await waitForState(page, t, state);
    await saveScreenshot(`observation-${state}`);
  });
}

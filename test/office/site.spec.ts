import type { Page } from '@playwright/test';
import { insertProjectFolder } from '../support/fileRecords';
import { readDownload } from '../support/officeFiles';
import { expect, test, type Office } from '../support/officeFixtures';
import type { TestServer } from '../support/server';
import {
  createObservation,
  createPlan,
  insertDrawing,
  postAsColleague,
} from '../support/siteRecords';

/** Opens a project whose plan has the pin of observation 1. */
async function openPinnedPlan(office: Office, server: TestServer) {
  const location = await insertProjectFolder(server);
  const plan = await createPlan(server, location);
  await createObservation(server, location, {
    pin: { planId: plan.id, x: 0.25, y: 0.75 },
  });
  await office.openSignedIn(
    `projects/${location.projectId}/site`,
    server.accounts.member,
  );
  await getPin(office.page).waitFor();
}

function getPin(page: Page) {
  return page.getByRole('button', { name: 'Pin 1, Open' });
}

function getPlan(page: Page) {
  return page.getByRole('group', { name: 'Plan: Piano terra' }).last();
}

async function getSheetBox(page: Page) {
  return (await getPlan(page).locator('img').first().boundingBox())!;
}

async function selectPlanAction(page: Page, name: string) {
  await page.getByRole('button', { name: 'Actions for Piano terra' }).click();
  await page.getByRole('menuitem', { name }).click();
}

async function saveNewObservation(page: Page, server: TestServer) {
  await page.getByLabel('What did you find?').fill('Guaina');
  await page.getByRole('button', { name: 'Save' }).click();
  await page.getByText('Observation saved').waitFor();
  return (
    await server.query('SELECT pin_x, pin_y FROM observations WHERE number = 2')
  )[0];
}

test('makes a plan of a PDF’s second page', async ({
  office,
  page,
  server,
}) => {
  const location = await insertProjectFolder(server);
  await insertDrawing(server, location);
  await office.openSignedIn(`projects/${location.projectId}/site`);

  await page.getByRole('button', { name: 'Add plan' }).click();
  await page.getByRole('button', { name: 'Piante.pdf' }).click();
  await page.getByRole('combobox', { name: 'Page' }).selectOption('2');
  await page.getByRole('button', { name: 'Save' }).click();

  await expect(page.getByRole('group', { name: 'Plan: Piante' })).toBeVisible();
  expect(await server.query('SELECT page FROM plans')).toEqual([{ page: 2 }]);
});

test('a pin opens its observation from the keyboard, and gets the focus back', async ({
  office,
  page,
  server,
}) => {
  await openPinnedPlan(office, server);

  await getPin(page).press('Enter');
  await expect(
    page.getByRole('dialog', { name: 'Observation 1' }).getByLabel('Close'),
  ).toBeFocused();
  await page.keyboard.press('Escape');

  await expect(getPin(page)).toBeFocused();
});

test('a pin keeps its size and its point when the plan is zoomed', async ({
  office,
  page,
  server,
}) => {
  await openPinnedPlan(office, server);
  const initialWidth = (await getSheetBox(page)).width;

  await getPlan(page).press('+');

  await expect(async () => {
    const sheet = await getSheetBox(page);
    const pin = (await getPin(page).boundingBox())!;
    expect(sheet.width).toBeGreaterThan(initialWidth * 1.2);
    expect(pin.width).toBeCloseTo(30, 0);
    expect(pin.x + pin.width / 2).toBeCloseTo(sheet.x + sheet.width * 0.25, 0);
    expect(pin.y + pin.height).toBeCloseTo(sheet.y + sheet.height * 0.75, 0);
  }).toPass();
});

test('a click places the pin of a new observation', async ({
  office,
  page,
  server,
}) => {
  await openPinnedPlan(office, server);
  await page.getByRole('button', { name: 'New observation' }).click();
  await page
    .getByRole('dialog')
    .getByRole('button', { name: 'Zoom in' })
    .waitFor();
  const sheet = await getSheetBox(page);

  await page.mouse.click(
    sheet.x + sheet.width * 0.2,
    sheet.y + sheet.height * 0.6,
  );

  expect(await saveNewObservation(page, server)).toEqual({
    pin_x: expect.closeTo(0.2, 1),
    pin_y: expect.closeTo(0.6, 1),
  });
});

test('Enter places the pin at the centre of the view', async ({
  office,
  page,
  server,
}) => {
  await openPinnedPlan(office, server);
  await page.getByRole('button', { name: 'New observation' }).click();

  await page
    .getByRole('dialog')
    .getByRole('group', { name: 'Plan: Piano terra' })
    .press('Enter');

  expect((await saveNewObservation(page, server)).pin_x).toBeCloseTo(0.5);
});

test('a plan whose file is missing links to the trash', async ({
  office,
  page,
  server,
}) => {
  await openPinnedPlan(office, server);
  await server.query('DELETE FROM files');

  await page.getByRole('link', { name: 'Open the trash' }).click();

  await expect(page.getByRole('table', { name: 'Trash' })).toBeVisible();
});

test('a project’s export has the project’s code in its name', async ({
  office,
  page,
  server,
}) => {
  await openPinnedPlan(office, server);
  await page.getByRole('button', { name: 'Export' }).click();

  const { name } = await readDownload(page, () =>
    page.getByRole('menuitem', { name: 'Excel' }).click(),
  );

  expect(name).toMatch(/^Observations 26-014 [\d-]+\.xlsx$/);
});

test('renames a plan whose file is in the trash', async ({
  office,
  page,
  server,
}) => {
  await openPinnedPlan(office, server);
  await server.query('DELETE FROM files');
  await page.getByText('The plan’s file is missing').waitFor();

  await selectPlanAction(page, 'Rename plan');
  await page.getByRole('textbox', { name: 'Name' }).fill('Copertura');
  await page.keyboard.press('Enter');

  await expect(page.getByRole('tab', { name: 'Copertura' })).toBeVisible();
});

test('a dialog of the plan’s menu takes the focus, and returns it to the menu', async ({
  office,
  page,
  server,
}) => {
  await openPinnedPlan(office, server);

  await selectPlanAction(page, 'Rename plan');
  await expect(page.getByRole('menu')).toBeHidden();
  await expect(page.getByRole('textbox', { name: 'Name' })).toBeFocused();
  await page.keyboard.press('Escape');

  await expect(
    page.getByRole('button', { name: 'Actions for Piano terra' }),
  ).toBeFocused();
});

test('deleting a plan keeps its observations', async ({
  office,
  page,
  server,
}) => {
  await openPinnedPlan(office, server);

  await selectPlanAction(page, 'Delete plan');
  await page.getByRole('button', { name: 'Delete plan' }).click();

  await expect(page.getByText('No plans yet')).toBeVisible();
  await expect(page.getByRole('link', { name: '1 Fessura' })).toBeVisible();
});

test('the minutes of a visit from the phone appear and open', async ({
  office,
  page,
  server,
}) => {
  const { projectId } = await insertProjectFolder(server);
  await office.openSignedIn(`projects/${projectId}/site`);
  await page.getByText('No site visits yet').waitFor();

  await postAsColleague(server, '/site-visits', {
    projectId,
    startedAt: '2026-03-04T09:00:00Z',
    endedAt: '2026-03-04T10:00:00Z',
    attendees: [{ name: 'Paolo Neri' }],
    observations: [],
    entries: [],
  });
  await page.getByRole('link', { name: 'Minutes no. 1' }).click();

  await expect(page.getByRole('dialog')).toContainText('Paolo Neri');
  await expect(page.getByRole('dialog').locator('canvas')).toBeVisible();
});

import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import type { Page } from '@playwright/test';
import type { TFunction } from 'i18next';
import { expect, test, type Phone } from '../support/browserFixtures';
import { openDemoProject } from '../support/demoProject';
import { pressButton } from '../support/folderActions';
import {
  addAttendee,
  closeSheet,
  drawSignature,
  takeMarkedPhoto,
} from '../support/visitActions';

test.use({ seed: 'demo' });

test.beforeEach(async ({ page, phone, server, t }) => {
  await server.query("UPDATE users SET language = 'en'");
  await openDemoProject(page, phone, t);
  await phone.setSwitch('camera', 'granted');
  await waitUntilCopied(page);
});

function listCopies(page: Page) {
  return page.evaluate(() =>
    Object.entries(localStorage)
      .filter(([key]) => key.startsWith('siteCopy.'))
      .map(([, json]) => JSON.parse(json)),
  );
}

async function waitUntilCopied(page: Page) {
  await expect
    .poll(async () => (await listCopies(page))[0]?.imageNames.length)
    .toBeGreaterThan(0);
}

async function startOfflineVisit(page: Page, phone: Phone) {
  await phone.setSwitch('network', 'offline');
  await page.reload();
  await pressButton(page, 'Start site visit');
  await pressButton(page, /^Restauro Villa Saragozza/);
  await page.getByText('Saved on this phone', { exact: true }).waitFor();
}

async function placePin(page: Page, t: TFunction) {
  await pressButton(page, 'Choose the position');
  await page.getByRole('img', { name: 'Plan: Piano terra' }).click();
  await page
    .getByRole('button', { name: 'Remove pin', disabled: false })
    .waitFor();
  await closeSheet(page, t);
}

/** Shares the open minutes, keeps them in the test's output, and returns their text. */
async function readMinutes(page: Page, name: string) {
  await page.getByText(/\d pages?$/).waitFor();
  const download = page.waitForEvent('download');
  await pressButton(page, 'Share');
  const input = readFileSync(await (await download).path());
  await (await download).saveAs(test.info().outputPath(name));
  return execFileSync('pdftotext', ['-', '-'], {
    input,
    encoding: 'utf8',
  }).replace(/\s+/g, ' ');
}

test('a visit is recorded offline across a restart, and the next one resolves its observation', async ({
  page,
  phone,
  t,
}) => {
  test.slow();
  await startOfflineVisit(page, phone);
  await addAttendee(page, t, 'Nicolò Bassi', 'Impianti Bassi');
  await pressButton(page, 'New observation');
  await takeMarkedPhoto(page, t);
  await page
    .getByLabel('What did you find?')
    .pressSequentially('Copriferro scar');

  await page.reload();
  await page
    .getByRole('dialog')
    .getByRole('button', { name: 'Continue site visit' })
    .click();
  await pressButton(page, /^Copriferro scar/);
  await page
    .getByLabel('What did you find?')
    .fill('Copriferro scarso, pilastro P4');
  await placePin(page, t);
  await pressButton(page, 'Done');
  await pressButton(page, 'Notes and instructions');
  await page.getByRole('textbox').fill('Sospendere il getto fino a lunedì');
  await pressButton(page, 'Done');
  await pressButton(page, 'Finish');
  await pressButton(page, 'Weather');
  await page.getByRole('radio', { name: 'Cloudy' }).click();
  await closeSheet(page, t);
  await drawSignature(page, t, 'Nicolò Bassi');
  await closeSheet(page, t);
  await pressButton(page, 'Create minutes');
  await page
    .getByRole('heading', { name: 'Waiting for a connection' })
    .waitFor();
  await phone.setSwitch('network', 'online');
  await page.getByRole('heading', { name: 'Minutes no. 4' }).waitFor();
  const firstText = await readMinutes(page, 'first.pdf');

  await pressButton(page, 'Back');
  await pressButton(page, 'Start site visit');
  await pressButton(page, /Restauro Villa Saragozza/);
  await page.getByRole('checkbox', { name: /^Nicolò Bassi/ }).click();
  await page.getByText('0 of 5 done').waitFor();
  await phone.scrollToEnd();
  await pressButton(page, /^8 Copriferro scarso/);
  await page.getByRole('radio', { name: 'Resolved' }).click();
  await page.getByLabel('Note (optional)').fill('Ripristinato con malta');
  await pressButton(page, 'Add a photo');
  await takeMarkedPhoto(page, t);
  await pressButton(page, 'Done');
  await pressButton(page, 'Finish');
  await pressButton(page, 'Create minutes');
  await page.getByRole('heading', { name: 'Minutes no. 5' }).waitFor();
  const secondText = await readMinutes(page, 'second.pdf');

  expect(firstText).toMatch(
    /Cloudy.*Nicolò Bassi.*Impianti Bassi.*Sospendere il getto fino a lunedì.*New observations.*Copriferro scarso, pilastro P4.*Still open.*Signatures.*Nicolò Bassi/i,
  );
  expect(secondText).toMatch(
    /Nicolò Bassi.*Resolved.*Copriferro scarso, pilastro P4.*Ripristinato con malta.*Still open/i,
  );
  expect(firstText + secondText).not.toMatch(/missing|not sent/i);
});

test('an observation with a photo, an arrow, a responsible party and a pin takes at most 10 taps', async ({
  page,
  phone,
  t,
}) => {
  await startOfflineVisit(page, phone);
  let tapCount = 0;
  await page.exposeFunction('countTap', () => tapCount++);
  await page.evaluate(() =>
    window.addEventListener('pointerdown', () => window.countTap(), true),
  );

  await pressButton(page, 'New observation');
  await takeMarkedPhoto(page, t);
  await page.getByLabel('What did you find?').click();
  await page.keyboard.type('Guaina forata');
  await page.getByRole('radio', { name: /^Edil/ }).click();
  await placePin(page, t);
  await pressButton(page, 'Save');

  await phone.scrollToEnd();
  await expect(
    page.getByRole('button', { name: /^Guaina forata Edil.*Piano terra/ }),
  ).toBeVisible();
  expect(tapCount).toBeLessThanOrEqual(10);
});

test('a change removes a signature that survived a restart', async ({
  page,
  phone,
  t,
}) => {
  await startOfflineVisit(page, phone);
  await addAttendee(page, t, 'Nicolò Bassi', 'Impianti Bassi');
  await pressButton(page, 'Finish');
  await drawSignature(page, t, 'Nicolò Bassi');
  await page.reload();
  await page
    .getByRole('dialog')
    .getByRole('button', { name: 'Continue site visit' })
    .click();
  await page.getByText('The visit is signed.').waitFor();

  await page
    .getByRole('group', { name: 'Observation 3' })
    .getByRole('button', { name: 'Resolved' })
    .click();

  await expect(page.getByText('The visit is signed.')).toBeHidden();
});

test('sign-out warns about the visit, and deletes the offline copy', async ({
  page,
  phone,
}) => {
  await startOfflineVisit(page, phone);
  await pressButton(page, 'Close');

  await pressButton(page, 'Sign out');
  await expect(page.getByText('1 site visit has not been sent.')).toBeVisible();
  await page
    .getByRole('dialog')
    .getByRole('button', { name: 'Sign out' })
    .click();

  await expect.poll(() => listCopies(page)).toEqual([]);
});

test('a visit starts from the Site tab', async ({ page }) => {
  await page.getByRole('tab', { name: /^Site/ }).click();

  await pressButton(page, 'Start site visit');

  await expect(page.getByText(/^26-014 · since/)).toBeVisible();
});

test("a visit starts from an appointment, for the appointment's project", async ({
  page,
  phone,
}) => {
  await phone.launch();
  await phone.openTab('Calendar');
  await pressButton(page, /^Sopralluogo copertura,/);
  await page.getByRole('textbox', { name: 'Title' }).waitFor();

  await pressButton(page, 'Start site visit');

  await expect(page.getByText(/^26-014 · since/)).toBeVisible();
});

test('unassignment deletes the offline copy', async ({ page, server }) => {
  await server.query('DELETE FROM project_assignees');

  await expect.poll(() => listCopies(page)).toEqual([]);
});

test('a refused visit is sent as soon as its author is assigned again', async ({
  page,
  phone,
  server,
}) => {
  await startOfflineVisit(page, phone);
  await pressButton(page, 'Finish');
  await pressButton(page, 'Create minutes');
  await server.query(
    'CREATE TEMP TABLE saved_assignees AS TABLE project_assignees',
  );
  await server.query('DELETE FROM project_assignees');
  await phone.setSwitch('network', 'online');
  await page.getByRole('heading', { name: 'Not sent' }).waitFor();

  await server.query('INSERT INTO project_assignees TABLE saved_assignees');

  await expect(
    page.getByRole('heading', { name: 'Minutes no. 4' }),
  ).toBeVisible();
});

import type { Page, Route } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import { drawMarkup } from '../support/drawStroke';
import {
  insertFile,
  insertProjectFolder,
  type FolderLocation,
} from '../support/fileRecords';
import { chooseMenuAction, pressButton } from '../support/folderActions';
import type { TestServer } from '../support/server';
import {
  findPlanImage,
  findText,
  openSiteTab,
  tapPlan,
} from '../support/siteActions';
import { createObservation, createPlan } from '../support/siteRecords';

let location: FolderLocation;

test.beforeEach(async ({ server }) => {
  location = await insertProjectFolder(server);
});

function findTextField(page: Page) {
  return page.getByRole('textbox', { name: 'What did you find?' });
}

async function addMarkedPhoto(page: Page) {
  page.on('dialog', permissionPrompt => permissionPrompt.accept());
  await pressButton(page, 'Add a photo');
  await pressButton(page, 'Take photo');
  await drawMarkup(page);
  await pressButton(page, 'Done');
}

async function placePin(page: Page, x: number, y: number) {
  await tapPlan(page, x, y);
  await expect(page.getByRole('button', { name: 'Remove pin' })).toBeEnabled();
  await pressButton(page, 'Done');
}

async function saveForm(page: Page) {
  await pressButton(page, 'Save');
  await page.getByText('Observation saved').waitFor();
}

async function getLatestObservation(server: TestServer) {
  const [observation] = await server.query(
    'SELECT *, due_date - current_date AS days_left FROM observations ORDER BY number DESC',
  );
  return observation;
}

test.describe('a new observation', () => {
  test.beforeEach(async ({ page, phone, server }) => {
    await createPlan(server, location);
    await createObservation(server, location, {
      responsibleParty: 'Edil Reno',
    });
    await openSiteTab(page, phone);
    await pressButton(page, 'New observation');
    await findTextField(page).fill('Copriferro scarso');
  });

  test('keeps its text, party and pin across a restart', async ({
    page,
    server,
  }) => {
    await page.getByRole('radio', { name: 'Edil Reno' }).click();
    await pressButton(page, 'Choose the position');
    await placePin(page, 0.25, 0.75);

    await page.reload();
    await pressButton(page, 'Continue');
    await saveForm(page);

    expect(await getLatestObservation(server)).toMatchObject({
      text: 'Copriferro scarso',
      responsible_party: 'Edil Reno',
      pin_x: expect.closeTo(0.25, 1),
    });
  });

  test('is saved with a marked photo, a party, a due date and a pin', async ({
    page,
    server,
  }) => {
    await addMarkedPhoto(page);
    await page.getByRole('radio', { name: 'Edil Reno' }).click();
    await page.getByRole('radio', { name: '2 weeks' }).click();
    await pressButton(page, 'Choose the position');
    await placePin(page, 0.25, 0.75);

    await saveForm(page);

    const [photo] = await server.query('SELECT * FROM files WHERE is_photo');
    expect(photo.markup).toHaveLength(1);
    expect(await getLatestObservation(server)).toMatchObject({
      text: 'Copriferro scarso',
      responsible_party: 'Edil Reno',
      // The database's date can differ from the phone's by one day.
      days_left: expect.closeTo(14, -0.5),
      pin_x: expect.closeTo(0.25, 1),
      pin_y: expect.closeTo(0.75, 1),
      file_ids: [photo.id],
    });
    await expect(
      page.getByRole('button', { name: /^2 Copriferro scarso/ }),
    ).toBeVisible();
  });

  test('gets its pin under the finger on a zoomed plan', async ({
    page,
    server,
  }) => {
    await pressButton(page, 'Choose the position');
    const image = findPlanImage(page);
    await image.hover();
    const { width, height } = (await image.boundingBox())!;
    await image.dblclick({ position: { x: width * 0.3, y: height * 0.4 } });
    await expect
      .poll(async () => (await image.boundingBox())!.width)
      .toBeCloseTo(width * 2.5, 0);

    await placePin(page, 0.35, 0.45);
    await saveForm(page);

    expect(await getLatestObservation(server)).toMatchObject({
      pin_x: expect.closeTo(0.35, 2),
      pin_y: expect.closeTo(0.45, 2),
    });
  });

  test('takes a new responsible party', async ({ page, server }) => {
    await page.getByRole('radio', { name: 'Other…' }).click();
    await page.getByRole('textbox', { name: 'Responsible' }).fill('Idro Po ');

    await saveForm(page);

    expect((await getLatestObservation(server)).responsible_party).toBe(
      'Idro Po',
    );
  });

  test('needs a text', async ({ page }) => {
    await findTextField(page).fill(' ');

    await pressButton(page, 'Save');

    await expect(page.getByText('Describe what you found')).toBeVisible();
  });

  test('is saved without its pin if the plan was deleted meanwhile', async ({
    page,
    server,
  }) => {
    await pressButton(page, 'Choose the position');
    await placePin(page, 0.5, 0.5);
    await server.query('DELETE FROM plans');
    await expect(page.getByText(/^Position/)).toHaveCount(0);

    await saveForm(page);

    expect(await getLatestObservation(server)).toMatchObject({
      number: 2,
      plan_id: null,
    });
  });

  test('keeps its photo when the save fails, and uploads it once', async ({
    page,
    server,
  }) => {
    await addMarkedPhoto(page);
    await server.addFault({ method: 'POST', pathPrefix: '/observations' });
    await pressButton(page, 'Save');
    await page.getByRole('alert').waitFor();

    await saveForm(page);

    const photos = await server.query('SELECT id FROM files WHERE is_photo');
    expect(photos).toHaveLength(1);
    expect((await getLatestObservation(server)).file_ids).toEqual([
      photos[0].id,
    ]);
  });

  test('is still saved if the user leaves while its photo is being sent', async ({
    page,
    server,
  }) => {
    await addMarkedPhoto(page);
    const heldRequest = new Promise<Route>(resolve =>
      page.route('**/uploads', resolve, { times: 1 }),
    );
    await pressButton(page, 'Save');
    await page.getByText(/^Sending the photos/).waitFor();
    await pressButton(page, 'Cancel');
    await pressButton(page, 'Leave');
    await expect(findTextField(page)).toHaveCount(0);

    await (await heldRequest).continue();

    await page.getByText('Observation saved').waitFor();
    expect((await getLatestObservation(server)).file_ids).toHaveLength(1);
  });

  test.describe('whose responses were lost', () => {
    test.beforeEach(async ({ page, server }) => {
      await findTextField(page).fill('Fessura');
      await server.addFault({
        method: 'POST',
        pathPrefix: '/observations',
        action: 'drop_response',
        count: 100,
      });
      await pressButton(page, 'Save');
      await page.getByText('The connection dropped').waitFor();
      await server.clearFaults();
      await findTextField(page).fill('Fessura passante');
    });

    test('is saved with a later edit', async ({ page, server }) => {
      await saveForm(page);

      expect(await getLatestObservation(server)).toMatchObject({
        number: 2,
        text: 'Fessura passante',
      });
    });

    test('keeps a colleague’s change', async ({ page, server }) => {
      await server.query("UPDATE observations SET text = 'Distacco'");

      await pressButton(page, 'Save');

      await page.getByText('This has been saved already').waitFor();
      expect((await getLatestObservation(server)).text).toBe('Distacco');
    });
  });

  test('keeps its photo across a restart', async ({ page, phone }) => {
    await addMarkedPhoto(page);

    await phone.launch();
    await pressButton(page, 'Continue');

    await expect(
      page.getByRole('button', { name: /^Mark up photo/ }),
    ).toHaveCount(1);
  });
});

test.describe('a correction', () => {
  test.beforeEach(async ({ page, phone, server }) => {
    await createObservation(server, location, {
      responsibleParty: 'Edil Reno',
      dueDate: '2040-01-08',
      pin: { planId: (await createPlan(server, location)).id, x: 0.5, y: 0.5 },
      fileIds: [await insertFile(server, location, { name: 'IMG_1.jpg' })],
    });
    await openSiteTab(page, phone);
    await pressButton(page, /^1 Fessura/);
    await chooseMenuAction(page, 'Edit');
  });

  test('removes the party, the due date, the pin and a photo', async ({
    page,
    server,
  }) => {
    await page.getByRole('radio', { name: 'Edil Reno' }).click();
    await page.getByRole('radio', { name: 'None' }).click();
    await pressButton(page, 'Change the position');
    await pressButton(page, 'Remove pin');
    await pressButton(page, 'Done');
    await pressButton(page, 'Remove photo 1');
    await pressButton(page, 'Remove');

    await saveForm(page);

    expect(await getLatestObservation(server)).toMatchObject({
      responsible_party: null,
      due_date: null,
      plan_id: null,
      file_ids: [],
    });
  });

  test('keeps a colleague’s change to another field', async ({
    page,
    server,
  }) => {
    await findTextField(page).fill('Fessura passante');
    await server.query("UPDATE observations SET responsible_party = 'Idro Po'");
    await page.getByRole('radio', { name: 'Idro Po', checked: true }).waitFor();

    await saveForm(page);

    await expect(findText(page, 'Fessura passante')).toBeVisible();
    await expect(findText(page, 'Idro Po')).toBeVisible();
  });
});

test('an entry whose response is lost before a restart is added once', async ({
  page,
  phone,
  server,
}) => {
  await createObservation(server, location, { text: 'Fessura' });
  await openSiteTab(page, phone);
  await pressButton(page, /^1 Fessura/);
  await pressButton(page, 'Resolve');
  await page.getByRole('textbox').fill('Stuccata');
  const listEntries = () =>
    server.query('SELECT text FROM observation_entries');
  await page.route('**/entries', route => route.fetch(), { times: 1 });
  await pressButton(page, 'Save');
  await expect.poll(listEntries).toHaveLength(1);

  await page.reload();
  await pressButton(page, 'Continue');
  await saveForm(page);

  expect(await listEntries()).toEqual([{ text: 'Stuccata' }]);
});

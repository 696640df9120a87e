import { addDays, formatISO } from 'date-fns';
import type { Page } from '@playwright/test';
import { insertFile, insertProjectFolder } from '../support/fileRecords';
import { expect, test } from '../support/officeFixtures';
import { insertProject } from '../support/records';
import { createEntry, createObservation } from '../support/siteRecords';

function getDate(dayOffset: number) {
  return formatISO(addDays(new Date(), dayOffset), { representation: 'date' });
}

function getRowLinks(page: Page) {
  return page.getByRole('table').getByRole('link');
}

function getHistoryItems(page: Page) {
  return page.getByRole('list', { name: 'History' }).getByRole('listitem');
}

function clickButton(page: Page, name: string) {
  return page.getByRole('button', { name, exact: true }).last().click();
}

test('lists the observations of all projects by due date, as text', async ({
  office,
  page,
  server,
}) => {
  const location = await insertProjectFolder(server);
  const projectId = await insertProject(server, { code: '26-015' });
  await createObservation(server, location, { text: '<script>x</script>' });
  await createObservation(server, location, {
    text: 'Guaina',
    dueDate: getDate(3),
  });
  await createObservation(
    server,
    { ...location, projectId },
    { text: '=1+1', dueDate: getDate(-3) },
  );

  await office.openSignedIn('observations');

  await expect(getRowLinks(page)).toHaveText([
    /1 =1\+1.*26-015/,
    /Guaina/,
    /<script>x<\/script>/,
  ]);
});

test('keeps the party and due date filters after a reload', async ({
  office,
  page,
  server,
}) => {
  const location = await insertProjectFolder(server);
  const late = { responsibleParty: 'Edil Reno', dueDate: getDate(-3) };
  await createObservation(server, location, { ...late, text: 'Guaina' });
  await createObservation(server, location, { ...late, dueDate: getDate(3) });
  await createObservation(server, location, {
    ...late,
    responsibleParty: 'Savena',
  });
  await office.openSignedIn('observations');

  await page.getByPlaceholder('Anyone responsible').click();
  await page.getByRole('option', { name: 'Edil Reno' }).click();
  await page
    .getByLabel('Due', { exact: true })
    .selectOption('Past the due date');
  await page.reload();

  await expect(getRowLinks(page)).toHaveText([/Guaina/]);
});

test('a double click on a row leaves its observation open', async ({
  office,
  page,
  server,
}) => {
  await createObservation(server, await insertProjectFolder(server));
  await office.openSignedIn('observations');
  await getRowLinks(page).click();
  await expect(getHistoryItems(page)).toHaveCount(1);

  await page.mouse.down({ clickCount: 2 });
  await page.mouse.up({ clickCount: 2 });

  await clickButton(page, 'Edit');
  await expect(page.getByLabel('What did you find?')).toHaveValue('Fessura');
});

test('resolving removes the observation from the open ones', async ({
  office,
  page,
  server,
}) => {
  await createObservation(server, await insertProjectFolder(server));
  await office.openSignedIn('observations', server.accounts.member);

  await getRowLinks(page).click();
  await clickButton(page, 'Resolve');
  await page.getByLabel('Note (optional)').fill('Stuccata');
  await clickButton(page, 'Resolve');
  await expect(page.getByLabel('Note (optional)')).toBeHidden();
  await expect(getHistoryItems(page).last()).toHaveText(/Resolved.*Stuccata/);
  await page.keyboard.press('Escape');

  await expect(page.getByRole('dialog')).toBeHidden();
  await expect(page.getByText('No open observations')).toBeVisible();
});

test('a comment is stored once after a double click and a lost response', async ({
  office,
  page,
  server,
}) => {
  const id = await createObservation(server, await insertProjectFolder(server));
  await office.openSignedIn(`observations?observation=${id}&action=comment`);
  await server.addFault({
    method: 'POST',
    pathPrefix: '/observations',
    action: 'drop_response',
    count: 2,
  });

  await page.getByLabel('Note').fill('Sollecitata');
  await page.getByRole('button', { name: 'Save' }).dblclick();

  await expect(page.getByText('Observation saved')).toBeVisible();
  expect(await server.query('SELECT text FROM observation_entries')).toEqual([
    { text: 'Sollecitata' },
  ]);
});

test('an unconfirmed comment is stored once when it is saved again after a reload', async ({
  office,
  page,
  server,
}) => {
  const id = await createObservation(server, await insertProjectFolder(server));
  await office.openSignedIn(`observations?observation=${id}&action=comment`);
  await server.addFault({
    method: 'POST',
    pathPrefix: '/observations',
    action: 'drop_response',
    count: 100,
  });
  await page.getByLabel('Note').fill('Sollecitata');
  await clickButton(page, 'Save');
  await expect(getHistoryItems(page)).toHaveCount(2);
  await page.reload();
  await server.clearFaults();

  await clickButton(page, 'Save');

  await expect(page.getByText('Observation saved')).toBeVisible();
  expect(await server.query('SELECT FROM observation_entries')).toHaveLength(1);
});

test('a comment needs a note or a photo', async ({ office, page, server }) => {
  const id = await createObservation(server, await insertProjectFolder(server));
  await office.openSignedIn(`observations?observation=${id}&action=comment`);

  await clickButton(page, 'Save');

  await expect(page.getByText('Write a note or add a photo')).toBeVisible();
});

test('a correction keeps a colleague’s change to another field', async ({
  office,
  page,
  server,
}) => {
  const id = await createObservation(server, await insertProjectFolder(server));
  await office.openSignedIn(`observations?observation=${id}&action=edit`);
  await page.getByLabel('What did you find?').fill('Fessura passante');

  await server.query("UPDATE observations SET responsible_party = 'Edil Reno'");
  await expect(page.getByPlaceholder('Contractor or person')).toHaveValue(
    'Edil Reno',
  );
  await clickButton(page, 'Save');

  await expect(page.getByText('Observation saved')).toBeVisible();
  expect(
    await server.query('SELECT text, responsible_party FROM observations'),
  ).toEqual([{ text: 'Fessura passante', responsible_party: 'Edil Reno' }]);
});

test('a half-typed due date is refused instead of being dropped', async ({
  office,
  page,
  server,
}) => {
  const id = await createObservation(server, await insertProjectFolder(server));
  await office.openSignedIn(`observations?observation=${id}&action=edit`);

  await page
    .getByRole('dialog')
    .getByLabel('Due', { exact: true })
    .pressSequentially('0303');
  await clickButton(page, 'Save');

  await expect(page.getByText('Check this value')).toBeVisible();
});

test('a correction attaches one of the project’s photos', async ({
  office,
  page,
  server,
}) => {
  const location = await insertProjectFolder(server);
  const fileId = await insertFile(server, location, { name: 'Architrave.jpg' });
  const id = await createObservation(server, location);
  await office.openSignedIn(`observations?observation=${id}&action=edit`);

  await clickButton(page, 'Add a photo');
  await page.getByRole('button', { name: 'Architrave.jpg' }).click();
  await clickButton(page, 'Save');

  await expect(page.getByText('Observation saved')).toBeVisible();
  expect(await server.query('SELECT file_ids FROM observations')).toEqual([
    { file_ids: [fileId] },
  ]);
});

test('a photo opens with its markup', async ({ office, page, server }) => {
  const location = await insertProjectFolder(server);
  const fileId = await insertFile(server, location, {
    name: 'Architrave.jpg',
    markup: '[{"points": [[0.1, 0.1], [0.9, 0.9]]}]',
  });
  const id = await createObservation(server, location, { fileIds: [fileId] });
  await office.openSignedIn(`observations?observation=${id}`);

  await clickButton(page, 'Photo 1');

  await expect(
    page.getByRole('dialog', { name: 'Photo 1' }).getByTestId('polyline'),
  ).toBeVisible();
});

test('an open observation follows a colleague’s entry', async ({
  office,
  page,
  server,
}) => {
  const id = await createObservation(server, await insertProjectFolder(server));
  await office.openSignedIn(`observations?observation=${id}`);
  await expect(getHistoryItems(page)).toHaveCount(1);

  await createEntry(server, id, { text: 'Barre inserite' });

  await expect(getHistoryItems(page).last()).toContainText('Barre inserite');
});

test('an open observation disappears when the member loses the project', async ({
  office,
  page,
  server,
}) => {
  const id = await createObservation(server, await insertProjectFolder(server));
  await office.openSignedIn(
    `observations?observation=${id}`,
    server.accounts.member,
  );
  await expect(getHistoryItems(page)).toHaveCount(1);

  await server.query('DELETE FROM project_assignees');

  await expect(page.getByText('No longer available')).toBeVisible();
  await expect(page.getByText('Fessura')).toHaveCount(0);
});

for (const [format, route, extension] of [
  ['PDF', 'observation-report', 'pdf'],
  ['Excel', 'observation-workbook', 'xlsx'],
]) {
  test(`exports the filtered list to ${format}`, async ({
    office,
    page,
    server,
  }) => {
    await createObservation(server, await insertProjectFolder(server), {
      responsibleParty: 'Reno',
    });
    await office.openSignedIn('observations?party=Reno');
    const request = page.waitForRequest(`**/${route}?*`);
    const download = page.waitForEvent('download');

    await clickButton(page, 'Export');
    await page.getByRole('menuitem', { name: format }).click();

    expect((await request).url()).toContain('responsibleParty=Reno');
    expect((await download).suggestedFilename()).toMatch(
      new RegExp(`bservations Reno [\\d-]+\\.${extension}$`),
    );
  });
}

test('the workbook is requested for the listed status', async ({
  office,
  page,
}) => {
  await office.openSignedIn('observations?status=resolved');
  const request = page.waitForRequest('**/observation-workbook?*');

  await clickButton(page, 'Export');
  await page.getByRole('menuitem', { name: 'Excel' }).click();

  const { searchParams } = new URL((await request).url());
  expect(searchParams.getAll('status')).toEqual(['resolved']);
});

import { execFileSync } from 'node:child_process';
import type { Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';
import {
  insertFile,
  insertProjectFolder,
  type FolderLocation,
} from '../support/fileRecords';
import { chooseMenuAction, pressButton } from '../support/folderActions';
import { findText, openSiteTab } from '../support/siteActions';
import {
  createEntry,
  createObservation,
  postAsColleague,
} from '../support/siteRecords';

let location: FolderLocation;

test.beforeEach(async ({ server }) => {
  location = await insertProjectFolder(server);
});

function findRows(page: Page) {
  return page.getByRole('button', { name: /^\d+ (Fessura|Guaina|Scatola)/ });
}

test('the Site tab lists the open observations and the visits', async ({
  page,
  phone,
  server,
}) => {
  await postAsColleague(server, '/site-visits', {
    projectId: location.projectId,
    startedAt: '2024-03-08T09:00:00Z',
    endedAt: '2024-03-08T10:00:00Z',
    attendees: [{ name: 'Paolo Neri' }],
    observations: [{ id: crypto.randomUUID(), text: 'Guaina' }],
    entries: [],
  });
  await createEntry(server, await createObservation(server, location), {
    status: 'resolved',
  });

  await openSiteTab(page, phone);

  await expect(page.getByRole('tab', { name: 'Site 1' })).toBeVisible();
  await expect(findRows(page)).toHaveText(['1 Guaina']);
  await expect(
    page.getByRole('button', { name: /^Minutes no. 1 8 Mar 2024.*1 new$/ }),
  ).toBeVisible();
});

test('the count of the Site tab follows a colleague’s new observation', async ({
  page,
  phone,
  server,
}) => {
  await openSiteTab(page, phone);
  await findText(page, 'No open observations').waitFor();

  await createObservation(server, location);

  await expect(page.getByRole('tab', { name: 'Site 1' })).toBeVisible();
});

test('Home shows only the overdue observations, and leads to all of them', async ({
  page,
  phone,
  server,
}) => {
  await createObservation(server, location, { dueDate: '2040-01-01' });
  for (const day of [4, 3, 2, 1]) {
    await createObservation(server, location, { dueDate: `2020-01-0${day}` });
  }
  await phone.launchSignedIn();
  await expect(findRows(page)).toHaveText([/^5 /, /^4 /, /^3 /]);

  await pressButton(page, 'All overdue observations');

  await expect(findRows(page)).toHaveCount(4);
});

test('the search finds an observation and opens it', async ({
  page,
  phone,
  server,
}) => {
  await createObservation(server, location);
  await phone.launchSignedIn();
  await pressButton(page, 'Search');

  await page.getByRole('searchbox').fill('fess');
  await pressButton(page, /^1 Fessura 26-014/);

  await expect(findText(page, 'Observation 1')).toBeVisible();
});

test('an activity opens its observation', async ({ page, phone, server }) => {
  await createObservation(server, location);
  await phone.launchSignedIn();

  await pressButton(page, /Observation 1 opened/);

  await expect(findText(page, 'Fessura')).toBeVisible();
});

test.describe('an observation', () => {
  let observationId: string;

  test.beforeEach(async ({ page, phone, server }) => {
    observationId = await createObservation(server, location, {
      fileIds: [await insertFile(server, location, { name: 'IMG_1.jpg' })],
    });
    await openSiteTab(page, phone);
    await pressButton(page, /^1 Fessura/);
  });

  test('is resolved with a photo, beside the one from before', async ({
    page,
  }) => {
    page.on('dialog', permissionPrompt => permissionPrompt.accept());
    await pressButton(page, 'Resolve');
    await pressButton(page, 'Add a photo');
    await pressButton(page, 'Take photo');
    await pressButton(page, 'Done');

    await pressButton(page, 'Save');

    await expect(findText(page, /^(Before|After)$/)).toHaveText([
      'Before',
      'After',
    ]);
  });

  test('is voided and reopened, and keeps its number', async ({ page }) => {
    await chooseMenuAction(page, 'Void');
    await pressButton(page, 'Save');
    await pressButton(page, 'Reopen');
    await pressButton(page, 'Save');

    await expect(findText(page, /^(Open|Opened|Voided|Reopened)$/)).toHaveText([
      'Open',
      'Opened',
      'Voided',
      'Reopened',
    ]);
    await expect(findText(page, 'Observation 1')).toBeVisible();
  });

  test('is reopened although the phone’s clock is behind', async ({
    page,
    server,
  }) => {
    await createEntry(server, observationId, { status: 'resolved' });
    await page.clock.setSystemTime(Date.now() - 3_600_000);
    await pressButton(page, 'Reopen');

    await pressButton(page, 'Save');

    await expect(findText(page, 'Open')).toBeVisible();
  });

  test('gets a comment once although the response is lost', async ({
    page,
    server,
  }) => {
    await pressButton(page, 'Add update');
    await page.getByRole('textbox').fill('Barre inserite');
    await server.addFault({
      method: 'POST',
      pathPrefix: '/observations',
      action: 'drop_response',
    });

    await pressButton(page, 'Save');

    await page.getByRole('button', { name: 'Add update' }).waitFor();
    expect(
      await server.query('SELECT text, status FROM observation_entries'),
    ).toEqual([{ text: 'Barre inserite', status: null }]);
  });

  test('refuses an empty comment', async ({ page }) => {
    await pressButton(page, 'Add update');

    await pressButton(page, 'Save');

    await expect(page.getByText('Write a note or add a photo')).toBeVisible();
  });

  test('shows a deleted photo as missing', async ({ page, server }) => {
    await page.getByRole('button', { name: 'Photo 1' }).waitFor();

    await server.query('DELETE FROM files');

    await expect(findText(page, 'Photo missing')).toBeVisible();
  });
});

test.describe('the list', () => {
  test.beforeEach(async ({ page, phone, server }) => {
    for (const [text, responsibleParty] of [
      ['Guaina', 'Edil Reno'],
      ['Scatola', 'Elettro Savena'],
    ]) {
      await createObservation(server, location, { text, responsibleParty });
    }
    await createEntry(server, await createObservation(server, location), {
      status: 'resolved',
    });
    await openSiteTab(page, phone);
    await pressButton(page, 'See all');
  });

  test('filters by status', async ({ page }) => {
    await page.getByRole('tab', { name: 'Resolved' }).click();

    await expect(findRows(page)).toHaveText([/^3 Fessura/]);
  });

  test('filters by responsible party', async ({ page }) => {
    await page.getByRole('radio', { name: 'Elettro Savena' }).click();

    await expect(findRows(page)).toHaveText([/^2 Scatola/]);
  });

  test('filters by text', async ({ page }) => {
    await page.getByRole('searchbox').fill('guai');

    await expect(findRows(page)).toHaveText([/^1 Guaina/]);
  });

  test('shares one observation as a PDF', async ({ page }) => {
    await pressButton(page, /^1 Guaina/);
    await pressButton(page, 'Share the observation');
    const downloadEvent = page.waitForEvent('download');

    await pressButton(page, 'Share');

    expect((await downloadEvent).suggestedFilename()).toBe(
      'Observation 1 26-014.pdf',
    );
  });

  test('shares the open observations of one party as a PDF', async ({
    page,
  }) => {
    await page.getByRole('radio', { name: 'Edil Reno' }).click();
    await pressButton(page, 'Share the open observations');
    const downloadEvent = page.waitForEvent('download');

    await pressButton(page, 'Share');

    const download = await downloadEvent;
    const text = execFileSync('pdftotext', [await download.path(), '-'], {
      encoding: 'utf8',
    });
    expect(download.suggestedFilename()).toMatch(
      /^Open observations 26-014 Edil Reno [\d-]+\.pdf$/,
    );
    expect(text.match(/Guaina|Scatola|Fessura/g)).toEqual(['Guaina']);
  });
});

import { test } from '../../support/officeFixtures';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
} from '../../support/queryStates';

test('studio', async ({ office, page, server, t, saveScreenshot }) => {
  await office.openSignedIn('studio');
  await page.getByText(t('office.studio.status.mail.test')).waitFor();
  await saveScreenshot('studio');

  await page.getByLabel(t('office.studio.fields.phone')).fill('051 000 0199');
  await page.reload();
  await page.getByText(t('office.forms.draftRestored')).waitFor();
  await server.query(
    `UPDATE studio SET phone = '051 000 0200', logo_storage_key = NULL`,
  );
  await page.getByText(t('office.forms.conflict.title')).waitFor();
  await saveScreenshot('studio-conflict');
});

test('studio with missing services', async ({
  office,
  page,
  t,
  saveScreenshot,
}) => {
  await page.route('**/server-status', async route => {
    const status = await (await route.fetch()).json();
    await route.fulfill({
      json: {
        ...status,
        freeDiskBytes: 9e8,
        canSendEmail: false,
        isJobQueueReachable: false,
        hasVips: false,
      },
    });
  });
  await office.openSignedIn('studio');
  await page
    .getByText(t('office.studio.status.mail.missingHint'))
    .scrollIntoViewIfNeeded();
  await saveScreenshot('studio-missing-services');
});

test('studio for a member', async ({
  office,
  page,
  server,
  t,
  saveScreenshot,
}) => {
  await office.openSignedIn('studio', server.accounts.member);
  await page.getByText(t('office.shell.adminOnly.title')).waitFor();
  await saveScreenshot('administrators-only');
});

for (const state of UNLOADED_STATES) {
  test(`studio ${state}`, async ({
    office,
    page,
    server,
    t,
    saveScreenshot,
  }) => {
    await blockRequests(server, state, '/studio');
    await office.openSignedIn('studio');
    await waitForState(page, t, state);
    await saveScreenshot(`studio-${state}`);
  });
}

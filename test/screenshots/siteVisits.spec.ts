import type { Page } from '@playwright/test';
import type { TFunction } from 'i18next';
import { test, type Phone } from '../support/browserFixtures';
import { pressButton } from '../support/folderActions';
import { blockRequests, UNLOADED_STATES } from '../support/queryStates';
import {
  closeSheet,
  drawSignature,
  takeMarkedPhoto,
} from '../support/visitActions';

async function startVisit(page: Page, phone: Phone, t: TFunction) {
  await phone.launchSignedIn();
  await phone.setSwitch('camera', 'granted');
  await pressButton(page, t('siteVisits.start'));
  await page.getByRole('searchbox').fill('26-014');
  await pressButton(page, /^26-014/);
}

async function addObservation(page: Page, t: TFunction) {
  await pressButton(page, t('observations.form.newTitle'));
  await takeMarkedPhoto(page, t);
  await page
    .getByLabel(t('observations.form.text'))
    .fill(
      'Copriferro scarso, pilastro P4. Ripristinare con malta tixotropica.',
    );
  await page.getByRole('radio', { name: /^Edil/ }).click();
}

test('recording a visit', async ({ page, phone, t, saveScreenshot }) => {
  await startVisit(page, phone, t);
  await page.getByRole('checkbox').nth(1).click();
  await page
    .getByRole('button', { name: t('siteVisits.checks.resolved'), exact: true })
    .first()
    .click();
  await saveScreenshot('visit');
  await pressButton(page, /^3 /);
  await saveScreenshot('visit-check');
  await pressButton(page, t('common.done'));
  await pressButton(page, t('siteVisits.plans'));
  await pressButton(page, /^\S+ 3,/);
  await saveScreenshot('visit-plans');
  await pressButton(page, t('common.back'));
  await addObservation(page, t);
  await saveScreenshot('visit-observation');
  await pressButton(page, t('common.save'));
  await phone.scrollToEnd();
  await saveScreenshot('visit-end');
  await pressButton(page, t('siteVisits.notes'));
  await saveScreenshot('visit-notes');
  await page.reload();
  await page.getByRole('dialog').waitFor();
  await saveScreenshot('visit-launch');
  await pressButton(page, t('capture.unsent.later'));
  await saveScreenshot('visit-home');
});

test('finishing a visit', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await startVisit(page, phone, t);
  await page.getByRole('checkbox').nth(1).waitFor();
  await pressButton(page, t('siteVisits.attendees.add'));
  await page
    .getByLabel(t('siteVisits.attendees.name'), { exact: true })
    .fill('Nicolò Bassi');
  await saveScreenshot('visit-attendee');
  await closeSheet(page, t);
  await server.addFault({ method: 'PUT', status: 413, count: 1 });
  await addObservation(page, t);
  await pressButton(page, t('common.save'));
  await pressButton(page, t('siteVisits.finish.action'));
  await pressButton(page, /\d\d:\d\d – /);
  await saveScreenshot('visit-times');
  await closeSheet(page, t);
  await pressButton(page, t('siteVisits.weather.title'));
  await page
    .getByRole('radio', { name: t('siteVisits.weather.cloudy') })
    .click();
  await saveScreenshot('visit-weather');
  await closeSheet(page, t);
  await pressButton(page, t('siteVisits.finish.read'));
  await saveScreenshot('visit-reading');
  await pressButton(page, t('common.back'));
  await drawSignature(page, t, 'Nicolò Bassi');
  await saveScreenshot('visit-signature');
  await closeSheet(page, t);
  await saveScreenshot('visit-finish');
  await pressButton(page, t('siteVisits.finish.submit'));
  await saveScreenshot('visit-photo-failed');
  await pressButton(page, t('uploads.button.stopped', { count: 2 }));
  await saveScreenshot('visit-uploads');
  await pressButton(page, t('common.back'));
  await pressButton(page, t('siteVisits.sending.omit', { count: 1 }));
  await page
    .getByRole('dialog')
    .getByRole('button', { name: t('siteVisits.sending.omit', { count: 1 }) })
    .click();
  await page.getByText(t('siteVisits.minutes.filed')).waitFor();
  await saveScreenshot('visit-minutes');
});

test('a visit without a connection or access', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await server.addFault({ pathPrefix: '/previous-attendees', count: 1000 });
  await startVisit(page, phone, t);
  await page.getByText(t('siteVisits.copy.missing')).waitFor();
  await phone.setSwitch('network', 'offline');
  await saveScreenshot('visit-no-copy');
  await pressButton(page, t('siteVisits.finish.action'));
  await pressButton(page, t('siteVisits.finish.submit'));
  await saveScreenshot('visit-waiting');
  await server.query('DELETE FROM project_assignees');
  await phone.setSwitch('network', 'online');
  await page.getByText(t('siteVisits.sending.refusedMessage')).waitFor();
  await saveScreenshot('visit-refused');
});

async function finishVisit(page: Page, t: TFunction) {
  await pressButton(page, t('siteVisits.finish.action'));
  await pressButton(page, t('siteVisits.finish.submit'));
}

test('a visit that is being sent, and the next one', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await startVisit(page, phone, t);
  await addObservation(page, t);
  await pressButton(page, t('common.save'));
  await server.addFault({
    method: 'POST',
    pathPrefix: '/site-visits',
    action: 'hang',
  });
  await finishVisit(page, t);
  await page.getByText(t('siteVisits.sending.sendingMessage')).waitFor();
  await saveScreenshot('visit-sending');
  await pressButton(page, t('common.done'));
  await pressButton(page, t('siteVisits.start'));
  await page.getByRole('searchbox').fill('26-014');
  await pressButton(page, /^26-014/);
  await page
    .getByRole('button', { name: /^Copriferro scarso/ })
    .scrollIntoViewIfNeeded();
  await saveScreenshot('visit-after-unsent');
  await finishVisit(page, t);
  await page.getByText(t('siteVisits.sending.awaitingVisitMessage')).waitFor();
  await saveScreenshot('visit-awaiting-previous');
});

test('a visit that the phone cannot save', async ({
  page,
  phone,
  t,
  saveScreenshot,
}) => {
  await startVisit(page, phone, t);
  await page.getByRole('checkbox').nth(1).waitFor();
  await page.evaluate(() => {
    Storage.prototype.setItem = () => {
      throw new DOMException('Storage is full', 'QuotaExceededError');
    };
  });
  await page.getByRole('checkbox').nth(1).click();
  await page
    .getByText(t('siteVisits.notSaved'), { exact: true })
    .last()
    .waitFor();
  await saveScreenshot('visit-not-saved');
});

for (const state of UNLOADED_STATES) {
  test(`minutes ${state}`, async ({
    page,
    phone,
    server,
    t,
    saveScreenshot,
  }) => {
    await startVisit(page, phone, t);
    await blockRequests(server, state, '/site-visits/');
    await finishVisit(page, t);
    const text =
      state === 'loading' ? t('files.preview.creatingPdf') : t('common.retry');
    await page.getByText(text, { exact: true }).waitFor();
    await saveScreenshot(`visit-minutes-${state}`);
  });
}

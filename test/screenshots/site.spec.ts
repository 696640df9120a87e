import type { Page } from '@playwright/test';
import type { TFunction } from 'i18next';
import { test, type Phone } from '../support/browserFixtures';
import { openDemoProject } from '../support/demoProject';
import { drawMarkup } from '../support/drawStroke';
import { replaceContent } from '../support/fileRecords';
import { chooseMenuAction, pressButton } from '../support/folderActions';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
  waitUntilLoaded,
} from '../support/queryStates';
import { findPlanImage, findText, tapPlan } from '../support/siteActions';

async function openDemoSiteTab(page: Page, phone: Phone, t: TFunction) {
  await openDemoProject(page, phone, t);
  await page.getByRole('tab', { name: t('projectDetail.tabs.site') }).click();
}

async function openOverdueObservation(page: Page, phone: Phone, t: TFunction) {
  await phone.launchSignedIn();
  await page
    .getByRole('button', { name: t('observations.state.overdue') })
    .first()
    .click();
}

test('site tab', async ({ page, phone, server, t, saveScreenshot }) => {
  await openDemoSiteTab(page, phone, t);
  await findText(page, t('plans.title')).evaluate(heading =>
    heading.scrollIntoView({ block: 'center' }),
  );
  await saveScreenshot('site');
  await phone.scrollToEnd();
  await saveScreenshot('site-end');
  await server.query(
    'DELETE FROM observations; DELETE FROM plans; DELETE FROM site_visits',
  );
  await page.getByText(t('site.visits.empty.title')).waitFor();
  await phone.scrollToEnd();
  await saveScreenshot('site-empty');
});

test('site plan', async ({ page, phone, server, t, saveScreenshot }) => {
  await openDemoSiteTab(page, phone, t);
  await pressButton(page, /^Piano terra/);
  await pressButton(page, /^(Pin|Segnaposto) 3,/);
  await saveScreenshot('plan');
  await findPlanImage(page).dblclick();
  await server.query('UPDATE plans SET needs_pin_check = true');
  await page.getByText(t('plans.pinCheck.message')).waitFor();
  await saveScreenshot('plan-zoomed-pin-check');
  await pressButton(page, t('files.actions.more'));
  await saveScreenshot('plan-menu');
  await pressButton(page, t('plans.deletion.action'));
  await page.getByText(t('plans.deletion.message')).waitFor();
  await saveScreenshot('plan-deletion');
  await pressButton(page, t('common.cancel'));
  for (const plan of await server.query('SELECT file_id FROM plans')) {
    await replaceContent(server, plan.file_id, Buffer.from('damaged'));
  }
  await findText(page, t('plans.unreadable.title')).waitFor();
  await saveScreenshot('plan-unreadable');
  await server.query(
    'DELETE FROM files WHERE id IN (SELECT file_id FROM plans)',
  );
  await findText(page, t('plans.missing.title')).waitFor();
  await saveScreenshot('plan-missing');
});

test('site plan form', async ({ page, phone, server, t, saveScreenshot }) => {
  await openDemoSiteTab(page, phone, t);
  await pressButton(page, t('site.plans.add'));
  await waitUntilLoaded(page, t);
  await saveScreenshot('plan-files');
  await pressButton(page, /\.pdf/);
  await page.locator('canvas').first().waitFor();
  await saveScreenshot('plan-form');
  await pressButton(page, t('common.cancel'));
  await server.query('DELETE FROM files WHERE NOT is_photo');
  await pressButton(page, t('site.plans.add'));
  await page.getByText(t('plans.files.empty.title')).waitFor();
  await saveScreenshot('plan-files-empty');
});

test('site observation', async ({ page, phone, server, t, saveScreenshot }) => {
  page.on('dialog', permissionPrompt => permissionPrompt.accept());
  await openOverdueObservation(page, phone, t);
  await waitUntilLoaded(page, t);
  await saveScreenshot('observation');
  await pressButton(page, t('observations.actions.share'));
  await page
    .getByRole('button', {
      name: t('files.share.action'),
      exact: true,
      disabled: false,
    })
    .waitFor();
  await waitUntilLoaded(page, t);
  await saveScreenshot('observation-pdf');
  await pressButton(page, t('common.back'));
  await chooseMenuAction(
    page,
    t('observations.actions.edit'),
    t('files.actions.more'),
  );
  await page.getByRole('radio', { name: /^Edil/ }).waitFor();
  await saveScreenshot('observation-edit');
  await pressButton(page, t('common.cancel'));
  await pressButton(page, t('observations.actions.resolved'));
  await pressButton(page, t('markup.strip.addPhoto'));
  await pressButton(page, t('capture.camera.shutter'));
  await pressButton(page, t('common.done'));
  await saveScreenshot('observation-resolve');
  await pressButton(page, t('common.save'));
  await findText(page, t('observations.history.after')).waitFor();
  await server.query(
    'DELETE FROM files WHERE id IN (SELECT file_ids[1] FROM observations)',
  );
  await findText(page, t('observations.photos.missing')).first().waitFor();
  await phone.scrollToEnd();
  await saveScreenshot('observation-resolved-missing-photo');
});

test('site observation form', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  page.on('dialog', permissionPrompt => permissionPrompt.accept());
  await openDemoSiteTab(page, phone, t);
  await pressButton(page, t('observations.form.newTitle'));
  await pressButton(page, t('common.save'));
  await saveScreenshot('observation-form-invalid');
  await page.getByRole('textbox').fill('Copriferro scarso, pilastro P4.');
  await pressButton(page, t('markup.strip.addPhoto'));
  await pressButton(page, t('capture.camera.shutter'));
  await drawMarkup(page);
  await pressButton(page, t('common.done'));
  await page.getByRole('radio').first().click();
  await pressButton(page, t('plans.position.choose'));
  await tapPlan(page, 0.55, 0.6);
  await page
    .getByRole('button', { name: t('plans.position.remove'), disabled: false })
    .waitFor();
  await saveScreenshot('observation-pin-picker');
  await pressButton(page, t('common.done'));
  await saveScreenshot('observation-form');
  await server.addFault({ pathPrefix: '/uploads', status: 400 });
  await pressButton(page, t('common.save'));
  await page.getByText(t('observations.form.photosFailed')).waitFor();
  await saveScreenshot('observation-form-photo-failed');
  await blockRequests(server, 'loading', '/uploads');
  await pressButton(page, t('common.save'));
  await page.getByText(t('observations.form.sendingPhotos')).waitFor();
  await saveScreenshot('observation-form-sending');
});

test('site observation draft', async ({ page, phone, t, saveScreenshot }) => {
  await openDemoSiteTab(page, phone, t);
  await pressButton(page, t('observations.form.newTitle'));
  await page.getByLabel(t('observations.form.text')).fill('Copriferro scarso');
  await page.reload();
  await page.getByRole('dialog').waitFor();
  await saveScreenshot('draft-launch');
  await pressButton(page, t('forms.draft.resume'));
  await page.getByText(t('forms.draft.restored')).waitFor();
  await waitUntilLoaded(page, t);
  await saveScreenshot('draft-restored');
});

test('site observations', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await openDemoSiteTab(page, phone, t);
  await pressButton(page, t('home.seeAll'));
  const selectStatus = (status: 'all' | 'void') =>
    phone.openTab(t(`observations.list.filters.${status}`));
  await selectStatus('all');
  await waitUntilLoaded(page, t);
  await saveScreenshot('observations');
  await selectStatus('void');
  await page.getByText(t('observations.list.empty.void')).waitFor();
  await saveScreenshot('observations-empty');
  await pressButton(page, t('observations.report.open'));
  await page.locator('canvas').first().waitFor();
  await saveScreenshot('observation-report');
  await server.query('DELETE FROM observations');
  await page.getByText(t('observations.report.empty')).waitFor();
  await saveScreenshot('observation-report-empty');
});

test('site overdue', async ({ page, phone, server, t, saveScreenshot }) => {
  await server.query('UPDATE observations SET due_date = current_date - 3');
  await phone.launchSignedIn();
  await page
    .getByText(t('observations.overdue.showAll'))
    .scrollIntoViewIfNeeded();
  await saveScreenshot('home-overdue');
  await pressButton(page, t('observations.overdue.showAll'));
  await waitUntilLoaded(page, t);
  await saveScreenshot('observations-overdue');
  await server.query('UPDATE observations SET due_date = NULL');
  await page.getByText(t('observations.overdue.empty.title')).waitFor();
  await saveScreenshot('observations-overdue-empty');
});

for (const state of UNLOADED_STATES) {
  test(`site ${state}`, async ({ page, phone, server, t, saveScreenshot }) => {
    await openDemoSiteTab(page, phone, t);
    await waitUntilLoaded(page, t);
    await blockRequests(server, state, '/plans/', '/observations');
    for (const [name, buttonName] of [
      ['plan', /^Piano terra/],
      ['observation', /^3 /],
      ['observations', t('home.seeAll')],
    ] as const) {
      await pressButton(page, buttonName);
      await waitForState(page, t, state);
      await saveScreenshot(`${name}-${state}`);
      await pressButton(page, t('common.back'));
    }

    await openDemoSiteTab(page, phone, t);
    await waitForState(page, t, state);
    await phone.scrollToEnd();
    await saveScreenshot(`site-${state}`);
  });
}

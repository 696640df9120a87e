import { test } from '../support/browserFixtures';
import { findButton, openDemoProject } from '../support/demoProject';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
} from '../support/queryStates';

const PHOTO_NAME = /^IMG_/;

test.beforeEach(({ page, phone, t }) => openDemoProject(page, phone, t));

test('timeline', async ({ page, server, t, saveScreenshot }) => {
  await server.query(
    `UPDATE files SET captured_at = captured_at - abs(hashtext(captured_at::date::text) % 4) * interval '1 month'
     WHERE captured_at < now() - interval '2 days'`,
  );
  await findButton(page, t('timeline.open')).click();
  await findButton(page, PHOTO_NAME).hover();
  await saveScreenshot('timeline');
  await page.mouse.wheel(0, 160);
  await saveScreenshot('timeline-scrolled');
  await findButton(page, t('timeline.goToMonth')).click();
  await saveScreenshot('timeline-months');
  await page.getByRole('radio').last().click();
  await page.getByRole('radiogroup').waitFor({ state: 'hidden' });
  await saveScreenshot('timeline-earlier-month');
  await findButton(page, t('reports.shortTitle')).click();
  await page.getByRole('checkbox', { name: PHOTO_NAME }).first().click();
  await saveScreenshot('timeline-selection');
});

test('timeline empty', async ({ page, server, t, saveScreenshot }) => {
  await findButton(page, t('timeline.open')).click();
  await server.query('DELETE FROM files WHERE is_photo');
  await page.getByText(t('timeline.empty.title')).waitFor();
  await saveScreenshot('timeline-empty');
});

for (const state of UNLOADED_STATES) {
  test(`timeline ${state}`, async ({ page, server, t, saveScreenshot }) => {
    await blockRequests(server, state, '/photo-days');
    await findButton(page, t('timeline.open')).click();
    await waitForState(page, t, state);
    await saveScreenshot(`timeline-${state}`);
  });
}

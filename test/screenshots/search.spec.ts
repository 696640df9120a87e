import { test } from '../support/browserFixtures';
import { findButton } from '../support/demoProject';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
  waitUntilLoaded,
} from '../support/queryStates';

test.beforeEach(async ({ page, phone, t }) => {
  await phone.launchSignedIn();
  await findButton(page, t('search.title')).click();
});

test('search', async ({ page, server, t, saveScreenshot }) => {
  await server.query('UPDATE files SET caption = $1 WHERE is_photo', [
    'Infiltrazione nel salone di casa Bentivoglio, sotto la finestra a nord',
  ]);
  await saveScreenshot('search-start');
  await page.getByRole('searchbox').fill('be');
  await waitUntilLoaded(page, t);
  await saveScreenshot('search-short');
  await page.getByRole('searchbox').fill('bentivoglio');
  await findButton(page, t('search.showAll.files')).waitFor();
  await saveScreenshot('search-results');
  await findButton(page, t('search.showAll.files')).click();
  await findButton(page, /^IMG_/).waitFor();
  await saveScreenshot('search-all-files');
});

test('search empty', async ({ page, t, saveScreenshot }) => {
  await page.getByRole('searchbox').fill('zzzz');
  await page.getByText(t('common.noResults.title')).waitFor();
  await saveScreenshot('search-empty');
});

test('search with a file error', async ({ page, t, saveScreenshot }) => {
  await page.route('**/files?*', route => route.fulfill({ status: 503 }));
  await page.getByRole('searchbox').fill('bentivoglio');
  await waitForState(page, t, 'error');
  await waitUntilLoaded(page, t);
  await saveScreenshot('search-file-error');
});

for (const state of UNLOADED_STATES) {
  test(`search ${state}`, async ({ page, server, t, saveScreenshot }) => {
    await blockRequests(server, state, '/projects', '/clients', '/files');
    await page.getByRole('searchbox').fill('bentivoglio');
    await waitForState(page, t, state);
    await saveScreenshot(`search-${state}`);
  });
}

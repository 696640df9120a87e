import type { Page } from '@playwright/test';
import { expect, test } from '../support/browserFixtures';

function waitUntilLoaded(page: Page) {
  return expect(
    page.getByRole('progressbar', { name: /^(Loading|Caricamento in corso)$/ }),
  ).toHaveCount(0);
}

test('home and activity', async ({ page, phone, t, saveScreenshot }) => {
  await phone.launchSignedIn();
  await page.getByText(t('home.nextUp')).waitFor();
  await waitUntilLoaded(page);
  await saveScreenshot('home');
  await page.getByRole('button', { name: t('home.seeAll') }).click();
  await waitUntilLoaded(page);
  await saveScreenshot('activity');
});

test('quotes', async ({ page, phone, t, saveScreenshot }) => {
  await phone.launchSignedIn();
  await page
    .getByRole('button', { name: t('quotes.title'), exact: true })
    .click();
  await waitUntilLoaded(page);
  await saveScreenshot('quotes');
  await page.getByRole('radio', { name: t('quotes.filters.accepted') }).click();
  await page.getByRole('button', { name: /€/ }).first().click();
  await waitUntilLoaded(page);
  await saveScreenshot('quote');
});

test('clients', async ({ page, phone, t, saveScreenshot }) => {
  await phone.launchSignedIn();
  await phone.openTab(t('common.tabs.Clients'));
  await waitUntilLoaded(page);
  await saveScreenshot('clients');
  await page.getByRole('button', { name: /^Agricola Colli/ }).click();
  await waitUntilLoaded(page);
  await saveScreenshot('client');
});

test('map', async ({ page, phone, server, t, saveScreenshot }) => {
  await phone.launchSignedIn();
  await page
    .getByRole('button', { name: t('home.tiles.map'), exact: true })
    .click();
  await waitUntilLoaded(page);
  await saveScreenshot('map');
  const nearMeButton = page.getByRole('button', { name: t('map.nearMe') });

  await phone.setSwitch('location', 'denied');
  await nearMeButton.click();
  await saveScreenshot('map-denied');
  await page.getByRole('button', { name: t('map.denied.continue') }).click();

  await phone.setSwitch('location', 'granted');
  await nearMeButton.click();
  await saveScreenshot('map-near-me');
  await page.mouse.move(40, 250);
  await page.mouse.wheel(0, 1500);
  await saveScreenshot('map-zoomed-out');

  await server.query(
    "UPDATE projects SET lat = CASE WHEN code >= '26-017' THEN 44.49 END, lng = CASE WHEN code >= '26-017' THEN 11.33 END",
  );
  await page.reload();
  await page
    .getByRole('button', { name: t('home.tiles.map'), exact: true })
    .click();
  await page
    .getByRole('button', { name: t('map.clusterLabel').split('{')[0] })
    .click();
  await saveScreenshot('map-site');
});

const FAULTS = {
  loading: { action: 'hang', count: 1000 },
  error: { status: 400, count: 1000 },
  empty: undefined,
} as const;

for (const [state, fault] of Object.entries(FAULTS)) {
  test(`${state} states`, async ({
    page,
    phone,
    server,
    t,
    saveScreenshot,
  }) => {
    if (fault) {
      for (const pathPrefix of [
        '/home-summary',
        '/activity',
        '/quotes',
        '/clients',
        '/project-locations',
      ]) {
        await server.addFault({ pathPrefix, ...fault });
      }
    } else {
      await server.query(
        'TRUNCATE project_assignees, appointments, reminders, activities CASCADE',
      );
    }
    const destinations = {
      activity: page.getByRole('button', { name: t('home.seeAll') }),
      quotes: page.getByRole('button', {
        name: t('quotes.title'),
        exact: true,
      }),
      map: page.getByRole('button', { name: t('home.tiles.map'), exact: true }),
      clients: page.getByRole('tab', { name: t('common.tabs.Clients') }),
    };
    await phone.launchSignedIn();
    await saveScreenshot(`home-${state}`);
    for (const [name, control] of Object.entries(destinations)) {
      // Home's error state replaces the link to Activity.
      if (name !== 'activity' || state !== 'error') {
        await phone.launch();
        await control.click();
        await saveScreenshot(`${name}-${state}`);
      }
    }
  });
}

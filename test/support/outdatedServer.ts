import type { Page } from '@playwright/test';

/** Removes the version from the server's responses, as in release 1.0.0. `page.unrouteAll` undoes it. */
export async function simulateOutdatedServer(page: Page) {
  await page.route(/\/api\/(healthz|me|auth\/password)$/, async route => {
    const response = await route.fetch();
    const json = JSON.parse(await response.text(), (key, value) =>
      key === 'version' || key === 'serverVersion' ? undefined : value,
    );
    await route.fulfill({ response, json });
  });
}

import { CHROMIUM_ARGUMENTS, findChromium } from '../support/chromium';
import { insertProjectFolder } from '../support/fileRecords';
import { dropFiles, getFolderPath } from '../support/officeFiles';
import { expect, test } from '../support/officeFixtures';

// A browser withholds Web Crypto from every HTTP address but the loopback ones.
test.use({
  launchOptions: {
    executablePath: findChromium(),
    args: [
      ...CHROMIUM_ARGUMENTS,
      '--no-proxy-server',
      '--host-resolver-rules=MAP studio.test 127.0.0.1',
    ],
  },
});

test('a file uploads at a plain HTTP address other than PUBLIC_URL', async ({
  office,
  page,
  server,
}) => {
  const location = await insertProjectFolder(server);
  await page.goto(
    `${server.url.replace('127.0.0.1', 'studio.test')}/office/${getFolderPath(location)}`,
  );
  await office.submitSignIn(server.accounts.member);

  await dropFiles(page, { 'Pianta.dwg': 'AC1032'.repeat(500_000) });

  await expect(page.getByText('1 of 1 uploaded')).toBeVisible();
  expect(await page.evaluate(() => isSecureContext)).toBe(false);
});

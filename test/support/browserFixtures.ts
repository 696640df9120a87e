import { test as base, expect, type Page } from '@playwright/test';
import { createI18n, selectLanguage } from '../../src/i18n';
import { findContrastViolations, findWcagViolations } from './accessibility';
import { lengthenNames } from './longNames';
import { startPreview, type Preview } from './preview';
import {
  startServer,
  type Account,
  type SeedProfile,
  type TestServer,
} from './server';
import { startServerProcess, type ServerProcess } from './serverProcess';
import { waitUntilSettled } from './waitUntilSettled';

async function switchColorScheme(page: Page, colorScheme: 'light' | 'dark') {
  await page.emulateMedia({ colorScheme });
  // The media query changes in the next frame, and React renders the theme before the page is idle again.
  await page.evaluate(
    () =>
      new Promise(resolve =>
        requestAnimationFrame(() => requestIdleCallback(resolve)),
      ),
  );
}

/** The browser preview in one page. */
export class Phone {
  constructor(
    private readonly page: Page,
    private readonly server: TestServer,
    private readonly previewUrl: string,
    private needsLongNames: boolean,
  ) {}

  async launch() {
    await this.page.goto(`${this.previewUrl}/phone.html`);
  }

  /** Launches the app with a stored session. A reload keeps whatever the app has stored since. */
  async launchSignedIn(account: Account = this.server.accounts.member) {
    if (this.needsLongNames) {
      this.needsLongNames = false;
      await lengthenNames(this.server);
    }
    const session = await this.server.createSession(account);
    const sessionScript = await this.page.addInitScript(
      secret => localStorage.setItem('keystore', secret),
      JSON.stringify({ version: 1, ...session }),
    );
    await this.launch();
    await sessionScript.dispose();
  }

  /** Sets a switch of dev/switches.ts. The app must have been launched. */
  async setSwitch(name: string, value: string) {
    await this.page.evaluate(
      ([key, storedValue]) => {
        localStorage.setItem(key, storedValue);
        window.dispatchEvent(new Event('storage'));
      },
      [`switch.${name}`, value] as const,
    );
  }

  /** Scrolls the list or form in the middle of the screen to its end. */
  async scrollToEnd() {
    const { width, height } = this.page.viewportSize()!;
    await this.page.mouse.move(width / 2, height * 0.6);
    await this.page.mouse.wheel(0, 10_000);
  }

  /** Selects a tab of the bottom bar. */
  async openTab(name: string) {
    await this.page.getByRole('tab', { name, exact: true }).click();
  }
}

interface Fixtures {
  seed: SeedProfile;
  /** Simulates the system's large text setting. */
  textScale: number;
  /** Lengthens the names in the database when the test calls `launchSignedIn`. */
  hasLongNames: boolean;
  /** Also saves and checks each state in the black theme. */
  includesBlackTheme: boolean;
  /** If false, `saveScreenshot` only runs axe. */
  writesScreenshots: boolean;
  server: TestServer;
  phone: Phone;
  /** Translates into the language of the browser's locale. */
  t: ReturnType<typeof createI18n>['t'];
  /** Writes build/screenshots/<variant>-<theme>/<name>.png. An axe violation fails the test at its end. */
  saveScreenshot(name: string): Promise<void>;
}

interface WorkerFixtures {
  preview: Preview;
  serverProcess: ServerProcess;
}

/** Each test gets its own server, database and browser context. An uncaught error in the page fails it. */
export const test = base.extend<Fixtures, WorkerFixtures>({
  seed: ['accounts', { option: true }],
  textScale: [1, { option: true }],
  hasLongNames: [false, { option: true }],
  includesBlackTheme: [false, { option: true }],
  writesScreenshots: [true, { option: true }],

  preview: [
    async ({}, provide) => {
      const preview = await startPreview();
      await provide(preview);
      await preview.stop();
    },
    { scope: 'worker' },
  ],

  serverProcess: [
    async ({ preview }, provide) => {
      const serverProcess = startServerProcess(preview.url);
      await provide(serverProcess);
      await serverProcess.stop();
    },
    { scope: 'worker' },
  ],

  server: async ({ seed, preview, serverProcess }, provide) => {
    const server = await startServer(serverProcess, seed);
    preview.setServerUrl(server.url);
    await provide(server);
    await server.stop();
  },

  phone: async (
    { page, server, preview, textScale, hasLongNames },
    provide,
  ) => {
    await page.addInitScript(scale => {
      window.addEventListener('DOMContentLoaded', () =>
        document.body.style.setProperty('text-size-adjust', `${scale * 100}%`),
      );
    }, textScale);
    const pageErrors: Error[] = [];
    page.on('pageerror', error => pageErrors.push(error));
    await provide(new Phone(page, server, preview.url, hasLongNames));
    expect(pageErrors).toEqual([]);
  },

  t: async ({ locale }, provide) =>
    provide(createI18n(selectLanguage([new Intl.Locale(locale!).language])).t),

  saveScreenshot: async (
    { page, includesBlackTheme, writesScreenshots },
    provide,
    testInfo,
  ) => {
    const variant = testInfo.project.name.replace('screenshots-', '');
    const directory = `build/screenshots/${variant}`;
    async function writeScreenshots(name: string) {
      // Lets thumbnails load and animations finish.
      await page.waitForTimeout(1000);
      await page.screenshot({ path: `${directory}-light/${name}.png` });
      if (includesBlackTheme) {
        await switchColorScheme(page, 'dark');
        await page.screenshot({
          path: `${directory}-black/${name}.png`,
          // Finishes the transitions of the colours.
          animations: 'disabled',
        });
        expect
          .soft(await findContrastViolations(page), `${name}, black`)
          .toEqual([]);
        await switchColorScheme(page, 'light');
      }
    }
    await provide(async name => {
      await (writesScreenshots
        ? writeScreenshots(name)
        : waitUntilSettled(page));
      expect.soft(await findWcagViolations(page), name).toEqual([]);
    });
  },
});

export { expect };

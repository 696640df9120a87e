import { expect, type Page } from '@playwright/test';
import * as en from '../../office/i18n/en';
import * as it from '../../office/i18n/it';
import { createI18n, selectLanguage } from '../../src/i18n';
import { test as base } from './browserFixtures';
import { lengthenNames } from './longNames';
import { startServer, type Account, type TestServer } from './server';

/** The website in one page. */
export class Office {
  /** A passkey needs a host name, so this is not the server's IP address. */
  readonly origin: string;

  constructor(
    readonly page: Page,
    private readonly server: TestServer,
  ) {
    this.origin = server.url.replace('127.0.0.1', 'localhost');
  }

  /** `path` is relative to /office/, as in `projects?status=completed`. */
  async open(path: string) {
    await this.page.goto(`${this.origin}/office/${path}`);
  }

  /** Sets the session cookie through the API, and opens `path`. */
  async openSignedIn(
    path: string,
    { email, password }: Account = this.server.accounts.admin,
  ) {
    const response = await this.page.request.post(
      `${this.origin}/auth/cookie/password`,
      { data: { email, password } },
    );
    await expect(response).toBeOK();
    await this.open(path);
  }

  /** Submits the sign-in form, whose labels are the same in both languages. */
  async submitSignIn({ email, password }: Pick<Account, 'email' | 'password'>) {
    await this.page.getByLabel('E-mail').fill(email);
    await this.page.getByLabel('Password', { exact: true }).fill(password);
    await this.page.keyboard.press('Enter');
  }

  /** Deletes every session, and waits for the sign-in form. */
  async expireSession() {
    await this.server.query('DELETE FROM sessions');
    await this.page.getByLabel('Password', { exact: true }).waitFor();
  }
}

function collectErrors(page: Page, errors: string[]) {
  page.on('pageerror', error => errors.push(error.stack ?? error.message));
  page.on('console', message => {
    if (message.text().includes('Content Security Policy')) {
      errors.push(message.text());
    }
  });
}

interface Fixtures {
  office: Office;
  /** The website in a second browser, with its own cookies. */
  colleague: Office;
}

/** The server serves the built website. An uncaught error or a violation of its Content-Security-Policy fails the test. */
export const test = base.extend<Fixtures>({
  server: async ({ seed, hasLongNames, serverProcess }, provide) => {
    const server = await startServer(serverProcess, seed);
    if (hasLongNames) {
      await lengthenNames(server);
    }
    await provide(server);
    await server.stop();
  },

  office: async ({ page, server }, provide) => {
    const errors: string[] = [];
    collectErrors(page, errors);
    await provide(new Office(page, server));
    expect(errors).toEqual([]);
  },

  colleague: async ({ browser, server }, provide) => {
    const page = await browser.newPage();
    const errors: string[] = [];
    collectErrors(page, errors);
    await provide(new Office(page, server));
    await page.close();
    expect(errors).toEqual([]);
  },

  t: async ({ locale }, provide) => {
    const language = selectLanguage([new Intl.Locale(locale!).language]);
    const texts = { ...{ en, it }[language] };
    const i18n = createI18n(language);
    i18n.removeResourceBundle(language, 'translation');
    await provide(i18n.addResourceBundle(language, 'translation', texts).t);
  },
});

export { expect };

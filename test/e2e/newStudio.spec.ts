import { execFileSync } from 'node:child_process';
import type { Page } from '@playwright/test';
import { test as base, expect } from '../support/browserFixtures';
import { chooseImageFiles, createImageFiles } from '../support/captureActions';
import { pressButton } from '../support/folderActions';
import { chooseSpreadsheet } from '../support/importActions';
import { dropFiles, readDownload } from '../support/officeFiles';
import { startReleasedServer } from '../support/releasedServer';
import { submitCredentials } from '../support/signIn';
import { findText } from '../support/siteActions';
import {
  addAttendee,
  closeSheet,
  drawSignature,
  takeMarkedPhoto,
} from '../support/visitActions';

const ADMINISTRATOR = {
  name: 'Anna Neri',
  email: 'anna@studio.example',
  password: 'primo-accesso-2027',
};
const MEMBER = {
  name: 'Luca Bassi',
  email: 'luca@studio.example',
  password: 'cantiere-2027',
};

const test = base.extend<{ publicUrl: string; website: Page }>({
  publicUrl: [
    async ({ preview }, provide, testInfo) => {
      const server = await startReleasedServer(
        testInfo.outputDir,
        ADMINISTRATOR,
      );
      preview.setServerUrl(server.url);
      await provide(server.url);
      await server.stop();
      await testInfo.attach('server.log', { body: server.logLines.join('\n') });
    },
    // With an empty build cache, compiling takes minutes.
    { timeout: 300_000 },
  ],

  website: async ({ browser }, provide) => {
    const page = await browser.newPage({
      viewport: { width: 1280, height: 800 },
    });
    await provide(page);
    await page.close();
  },
});

function followLink(page: Page, name: string | RegExp) {
  return page.getByRole('link', { name }).first().click();
}

test('a new studio works from the released binary, with no command after the first user', async ({
  page: phone,
  website,
  publicUrl,
  preview,
  t,
}) => {
  test.slow();
  phone.on('dialog', permissionPrompt => permissionPrompt.accept());

  await test.step('the administrator signs in to the website', async () => {
    await website.goto(publicUrl);
    await submitCredentials(website, ADMINISTRATOR);
    await expect(website.getByText('No projects yet')).toBeVisible();
  });

  await test.step('import clients', async () => {
    await followLink(website, 'Import');
    await chooseSpreadsheet(website, 'Clients', [
      'Ragione sociale;Telefono',
      'Famiglia Bentivoglio;051 111',
      'Edil Nord;051 222',
    ]);
    await pressButton(website, 'Import 2 clients');
    await expect(website.getByText('Clients imported')).toBeVisible();
  });

  await test.step('open a project', async () => {
    await followLink(website, 'Projects');
    await followLink(website, 'New project');
    await website.getByLabel('Title', { exact: true }).fill('Villa Saragozza');
    await website.getByRole('combobox', { name: 'Client' }).click();
    await website.getByRole('option', { name: 'Famiglia Bentivoglio' }).click();
    await website.getByLabel('Address').fill('Via Saragozza 12');
    await pressButton(website, 'Create project');
    await expect(
      website.getByRole('heading', { name: 'Villa Saragozza' }),
    ).toBeVisible();
  });
  const projectUrl = website.url();

  const invitationUrl = await test.step('invite a member', async () => {
    await followLink(website, 'People');
    await pressButton(website, 'Invite someone');
    await website.getByRole('textbox', { name: 'Name' }).fill(MEMBER.name);
    await website.getByRole('textbox', { name: 'E-mail' }).fill(MEMBER.email);
    await pressButton(website, 'Continue');
    await pressButton(website, 'Get a link to copy');
    return website.getByRole('textbox', { name: 'Link' }).inputValue();
  });

  await test.step('the member accepts, and signs in on the phone', async () => {
    await phone.goto(invitationUrl);
    for (const label of ['New password', 'Repeat new password']) {
      await phone.getByLabel(label, { exact: true }).fill(MEMBER.password);
    }
    await phone.keyboard.press('Enter');
    await phone.getByText('Your account is ready').waitFor();
    await phone.goto(`${preview.url}/phone.html`);
    await submitCredentials(phone, MEMBER);
    await phone.getByRole('tab', { name: 'Projects' }).click();
    await expect(findText(phone, 'No projects assigned')).toBeVisible();
  });

  await test.step('the assigned project appears on the phone', async () => {
    await website.goto(projectUrl);
    await followLink(website, 'Edit');
    await website.getByRole('combobox', { name: 'Assignees' }).click();
    await website.getByRole('option', { name: MEMBER.name }).click();
    await pressButton(website, 'Save');

    await pressButton(phone, /Villa Saragozza/);
    await pressButton(phone, /^Rilievo/);
    await expect(findText(phone, 'No files in this folder')).toBeVisible();
  });

  await test.step('dropped drawings appear on the phone', async () => {
    await followLink(website, /^Rilievo/);
    await website.getByRole('heading', { name: 'Rilievo' }).waitFor();
    await dropFiles(website, { 'Pianta.dwg': 'AC1', 'Sezione.dwg': 'AC2' });

    await expect(
      phone.getByRole('button', { name: /^(Pianta|Sezione)\.dwg/ }),
    ).toHaveCount(2);
  });

  await test.step('a new quote appears on the phone', async () => {
    await pressButton(phone, 'Back');
    await phone.getByRole('tab', { name: /^Quotes/ }).click();
    await findText(phone, 'No quotes').waitFor();

    await website
      .getByRole('main')
      .getByRole('link', { name: /^Quotes/ })
      .click();
    await followLink(website, 'New quote');
    await website.getByLabel('Description, line 1').fill('Direzione lavori');
    await website.getByLabel('Unit price, line 1').fill('1.000,00');
    await pressButton(website, 'Save');

    await expect(phone.getByRole('button', { name: /1.220.00/ })).toBeVisible();
  });

  await test.step('the phone’s photos appear on the website', async () => {
    await website.goto(projectUrl);
    await website.getByRole('link', { name: 'Pianta.dwg' }).waitFor();

    await pressButton(phone, 'Add media');
    await chooseImageFiles(phone, 'Library', createImageFiles(2));
    await pressButton(phone, 'Upload 2 photos');

    await expect(website.getByRole('link', { name: /\.jpg/ })).toHaveCount(2);
  });

  await test.step('the phone’s signed minutes appear on the website', async () => {
    await followLink(website, /^Site/);
    await website.getByText('No site visits yet').waitFor();

    await phone.reload();
    await pressButton(phone, 'Start site visit');
    await pressButton(phone, /Villa Saragozza/);
    await addAttendee(phone, t, 'Paolo Conti', 'Edil Nord');
    await pressButton(phone, 'New observation');
    await takeMarkedPhoto(phone, t);
    await phone.getByLabel('What did you find?').fill('Copriferro scarso');
    await pressButton(phone, 'Save');
    await pressButton(phone, 'Finish');
    await drawSignature(phone, t, 'Paolo Conti');
    await closeSheet(phone, t);
    await pressButton(phone, 'Create minutes');

    await followLink(website, 'Minutes no. 1');
    const minutes = await readDownload(website, () =>
      pressButton(website, 'Download the PDF'),
    );
    expect(minutes.name).toMatch(/^Minutes no\. 1 \d\d-001 [\d-]+\.pdf$/);
    expect(
      execFileSync('pdftotext', ['-', '-'], {
        input: minutes.content,
        encoding: 'utf8',
      }),
    ).toMatch(/Copriferro scarso.*Signatures.*Paolo Conti/is);
  });

  await test.step('deactivation signs the phone out', async () => {
    await website.goto(`${publicUrl}/office/people`);
    await pressButton(website, `Actions for ${MEMBER.name}`);
    await website.getByRole('menuitem', { name: 'Deactivate' }).click();
    await pressButton(website, 'Deactivate');

    await expect(phone.getByRole('alert')).toHaveText(
      'Account not authorised by the studio',
    );
  });
});

import { test } from '../support/browserFixtures';
import { chooseImageFiles } from '../support/captureActions';
import { createDocumentFile, pickDocuments } from '../support/documentActions';
import { insertFile, insertProjectFolder } from '../support/fileRecords';
import { pressButton } from '../support/folderActions';
import { blockTransfers } from '../support/uploadActions';

const DRAWING_NAME = 'Pianta piano terra.dwg';
const CONTENT = 'AC1032'.repeat(400_000);

test.use({ seed: 'accounts' });

test.beforeEach(async ({ phone, server }) => {
  const location = await insertProjectFolder(server);
  await phone.launchSignedIn();
  // The launch can lengthen the stored names, and this one must equal a picked name.
  await insertFile(server, location, {
    name: DRAWING_NAME,
    mime: 'image/vnd.dwg',
    content: Buffer.from(CONTENT),
  });
});

test('document review', async ({ page, phone, t, saveScreenshot }) => {
  await pickDocuments(page, t, [
    createDocumentFile(DRAWING_NAME, CONTENT),
    {
      ...createDocumentFile('Relazione tecnica.pdf', `%PDF-1.7${CONTENT}`),
      mimeType: 'application/pdf',
    },
    createDocumentFile('Computo metrico.xlsx', ''),
  ]);
  await page.getByText(t('capture.document.inUse')).waitFor();
  await saveScreenshot('document-review');
  await pressButton(page, t('capture.document.upload', { count: 2 }));
  await saveScreenshot('document-name-in-use');
  await blockTransfers(page, 1);
  await pressButton(page, t('capture.document.conflict.replace', { count: 1 }));
  await saveScreenshot('document-uploads');

  await pressButton(page, t('common.back'));
  await pickDocuments(page, t, [createDocumentFile('Sezione.dwg')]);
  await phone.setSwitch('network', 'offline');
  await pressButton(
    page,
    t('capture.document.remove', { name: 'Sezione.dwg' }),
  );
  await chooseImageFiles(page, t('capture.document.add'), [
    createDocumentFile('Prospetto.dwg', CONTENT),
  ]);
  await page.getByText(t('capture.document.unchecked')).waitFor();
  await saveScreenshot('document-offline');
});

test('new version', async ({ page, phone, t, saveScreenshot }) => {
  await phone.openTab(t('common.tabs.Projects'));
  await pressButton(page, /^26-014/);
  await pressButton(page, /^Foto cantiere/);
  await pressButton(page, /^Pianta piano terra/);
  await pressButton(page, t('files.actions.more'));
  await pressButton(page, t('files.versions.upload'));
  await saveScreenshot('new-version-empty');

  const chooseLabel = t('capture.version.choose');
  await chooseImageFiles(page, chooseLabel, [createDocumentFile('Pianta.pdf')]);
  await saveScreenshot('new-version-refused');
  await pressButton(page, t('capture.document.remove', { name: 'Pianta.pdf' }));
  await chooseImageFiles(page, chooseLabel, [
    createDocumentFile('Pianta piano terra rev B.dwg', CONTENT),
  ]);
  await saveScreenshot('new-version');
});

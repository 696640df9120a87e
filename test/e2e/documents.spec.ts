import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { expect, test } from '../support/browserFixtures';
import { chooseImageFiles } from '../support/captureActions';
import { createDocumentFile, pickDocuments } from '../support/documentActions';
import { insertFile, insertProjectFolder } from '../support/fileRecords';
import { openFolder, pressButton } from '../support/folderActions';
import type { TestServer } from '../support/server';

async function readServerFiles(server: TestServer) {
  const rows = await server.query('SELECT * FROM files ORDER BY name');
  return Promise.all(
    rows.map(async row => ({
      name: row.name,
      version: row.content_version,
      content: await readFile(
        join(server.mediaDirectory, row.storage_key),
        'utf8',
      ),
    })),
  );
}

async function insertDrawing(server: TestServer) {
  await insertFile(server, await insertProjectFolder(server), {
    name: 'Pianta.dwg',
    mime: 'image/vnd.dwg',
    content: Buffer.from('rev A'),
  });
}

test('a drawing arrives with its name and bytes, and an empty file is refused', async ({
  page,
  phone,
  server,
  t,
}) => {
  const name = 'Tavola #3 SAL 50%.dwg';
  await insertProjectFolder(server);
  await phone.launchSignedIn();

  await pickDocuments(page, t, [
    createDocumentFile(name, 'rev A'),
    createDocumentFile('Vuoto.dwg', ''),
  ]);
  await expect(page.getByText(/^This file is empty/)).toBeVisible();
  await pressButton(page, 'Upload 1 file');

  await expect(page.getByText(`${name} saved to Foto cantiere`)).toBeVisible();
  expect(await readServerFiles(server)).toEqual([
    { name, version: 1, content: 'rev A' },
  ]);
});

test('a document whose name is in use can become a new version', async ({
  page,
  phone,
  server,
  t,
}) => {
  await insertDrawing(server);
  await phone.launchSignedIn();

  await pickDocuments(page, t, [createDocumentFile('PIANTA.dwg', 'rev B')]);
  await pressButton(page, 'Upload 1 file');
  await pressButton(page, 'Upload as new version');

  await expect(page.getByText(/^New version of/)).toBeVisible();
  expect(await readServerFiles(server)).toEqual([
    { name: 'Pianta.dwg', version: 2, content: 'rev B' },
  ]);
});

test("a file's menu uploads a new version, of the same type only", async ({
  page,
  phone,
  server,
}) => {
  await insertDrawing(server);
  await openFolder(page, phone);
  await pressButton(page, /^Pianta\.dwg/);
  await pressButton(page, 'More');
  await pressButton(page, 'Upload a new version');

  await chooseImageFiles(page, 'Choose a file', [createDocumentFile('B.pdf')]);
  await expect(page.getByText(/^This is another type of file/)).toBeVisible();
  await pressButton(page, 'Remove B.pdf');
  await chooseImageFiles(page, 'Choose a file', [
    createDocumentFile('Pianta rev B.DWG', 'rev B'),
  ]);
  await pressButton(page, 'Upload new version');

  await expect(page.getByText(/^New version of Pianta\.dwg/)).toBeVisible();
  expect(await readServerFiles(server)).toEqual([
    { name: 'Pianta.dwg', version: 2, content: 'rev B' },
  ]);
});

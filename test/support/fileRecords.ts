import { randomUUID } from 'node:crypto';
import { mkdir, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { PDFDocument } from 'pdf-lib';
import { createJpeg } from './jpeg';
import { insertProject, insertRow } from './records';
import type { TestServer } from './server';

export interface FolderLocation {
  projectId: string;
  folderId: string;
}

/** Inserts the member's project 26-014 with the folder "Foto cantiere". */
export async function insertProjectFolder(
  server: TestServer,
): Promise<FolderLocation> {
  const projectId = await insertProject(server, { code: '26-014' });
  const folderId = await insertRow(server, 'folders', {
    projectId,
    name: 'Foto cantiere',
    isDefault: true,
  });
  return { projectId, folderId };
}

async function storeContent(server: TestServer, content: Uint8Array) {
  const storageKey = randomUUID();
  await mkdir(server.mediaDirectory, { recursive: true });
  await writeFile(join(server.mediaDirectory, storageKey), content);
  return storageKey;
}

/** Stores a file and inserts its row, as the web system does. It is a JPEG photo by default. */
export async function insertFile(
  server: TestServer,
  location: FolderLocation,
  {
    content = createJpeg(),
    ...values
  }: { name: string; content?: Uint8Array; [column: string]: unknown },
) {
  return insertRow(server, 'files', {
    ...location,
    storageKey: await storeContent(server, content),
    mime: 'image/jpeg',
    sizeBytes: content.length,
    ...values,
  });
}

/** Gives a file new content, as the web system does. */
export async function replaceContent(
  server: TestServer,
  fileId: string,
  content: Uint8Array,
) {
  await server.query(
    'UPDATE files SET storage_key = $1, size_bytes = $2 WHERE id = $3',
    [await storeContent(server, content), content.length, fileId],
  );
}

/** Inserts IMG_1.jpg to IMG_<count>.jpg, taken one minute apart from 09:01 on Friday 8 March 2024. */
export async function insertPhotos(
  server: TestServer,
  location: FolderLocation,
  count: number,
) {
  for (let number = 1; number <= count; number++) {
    await insertFile(server, location, {
      name: `IMG_${number}.jpg`,
      capturedAt: new Date(
        Date.parse('2024-03-08T09:00+01:00') + number * 60_000,
      ),
    });
  }
}

/** Inserts IMG_1.jpg to IMG_<count>.jpg in one statement, newest first and all of one day. They have no stored bytes. */
export async function insertPhotoRows(
  server: TestServer,
  { projectId, folderId }: FolderLocation,
  count: number,
) {
  await server.query(
    `INSERT INTO files (project_id, folder_id, name, mime, size_bytes, storage_key, captured_at)
     SELECT $1, $2, 'IMG_' || number || '.jpg', 'image/jpeg', 1, gen_random_uuid(),
       timestamptz '2024-03-08 12:00+01' - number * interval '1 second'
     FROM generate_series(1, $3::integer) AS number`,
    [projectId, folderId, count],
  );
}

export async function createPdf(pageCount: number) {
  const pdf = await PDFDocument.create();
  for (let index = 0; index < pageCount; index++) {
    pdf.addPage();
  }
  return pdf.save();
}

import { randomUUID } from 'node:crypto';
import { createDocumentName } from '../../src/features/uploads/fileNames';
import type { NewDocument } from '../../src/features/uploads/queue/UploadQueue';
import { insertFile } from '../support/fileRecords';
import { CAMERA_EXIF_SEGMENT, createJpeg } from '../support/jpeg';
import { setUpQueueEnvironment, waitUntil } from './queueHarness';

const DRAWING = Buffer.from('AC1032\0\0drawing');

const environment = setUpQueueEnvironment();
const { insertDestination, launchQueue, listServerFiles, readServerFile } =
  environment;

async function createDocument(content: Buffer, fields?: Partial<NewDocument>) {
  return {
    id: randomUUID(),
    uri: environment.device.fileSystem.addTemporaryFile(content),
    name: 'Tavola #3 SAL 50%.dwg',
    destination: fields?.destination ?? (await insertDestination()),
    ...fields,
  };
}

/** Returns a document that replaces a stored drawing. */
async function createVersion() {
  const destination = await insertDestination();
  const { projectId, folderId } = destination;
  const replacesFileId = await insertFile(
    environment.server,
    { projectId, folderId },
    { name: 'Pianta.dwg', mime: 'image/vnd.dwg' },
  );
  return createDocument(DRAWING, { destination, replacesFileId });
}

test.each([
  ['a drawing', 'image/vnd.DWG', DRAWING, 'image/vnd.dwg'],
  ['a file of no known type', undefined, DRAWING, 'application/octet-stream'],
  ['a JPEG', 'image/jpeg', createJpeg(CAMERA_EXIF_SEGMENT), 'image/jpeg'],
  ['a mislabelled PDF', 'application/pdf', DRAWING, 'application/octet-stream'],
])(
  '%s arrives with its name and bytes',
  async (_, mime, content, expectedMime) => {
    const app = await launchQueue();
    const document = await createDocument(content, { mime });

    await app.queue.queueDocument(document);
    await app.waitUntilFinished();

    const files = await listServerFiles();
    expect(files).toMatchObject([
      { name: document.name, mime: expectedMime, source: 'document' },
    ]);
    expect(readServerFile(files[0])).toEqual(content);
  },
);

test('a queued document survives a restart without its temporary copy', async () => {
  const app = await launchQueue({ isAppActive: false });
  const document = await createDocument(DRAWING);
  await app.queue.queueDocument(document);
  await app.queue.removeTemporaryFiles([document.uri]);
  app.stopProcess();

  await (await launchQueue()).waitUntilFinished();

  expect((await listServerFiles()).map(readServerFile)).toEqual([DRAWING]);
});

test('a version whose confirmation is repeated is added once', async () => {
  await environment.server.addFault({
    method: 'POST',
    pathPrefix: '/files',
    action: 'drop_response',
  });
  const app = await launchQueue();

  await app.queue.queueDocument(await createVersion());
  await app.waitUntilFinished();

  expect(await listServerFiles()).toMatchObject([
    { name: 'Pianta.dwg', content_version: 2 },
  ]);
});

test('a version of a deleted file is kept, and can be sent as a file of its own', async () => {
  const app = await launchQueue();
  const document = await createVersion();
  await environment.server.query('DELETE FROM files');
  await app.queue.queueDocument(document);
  await waitUntil(() => app.countItems('failed') === 1);
  expect(app.getItems()[0]!.error?.code).toBe('replaced_file_not_found');

  await app.queue.changeDestination(document.id, document.destination);
  await app.waitUntilFinished();

  expect((await listServerFiles()).map(readServerFile)).toEqual([DRAWING]);
});

test.each([
  ['Relazione.pdf.p7m', 'Relazione.pdf.p7m'],
  ['Forli\u0300.pdf', 'Forlì.pdf'],
  ['12/2027.pdf', '12-2027.pdf'],
  [`${'a'.repeat(300)} rev B.dwg`, `${'a'.repeat(245)} rev B.dwg`],
  ['..', 'DOC_20270108_164510'],
])('the picked name %s becomes %s', (name, expected) => {
  const now = new Date(2027, 0, 8, 16, 45, 10).getTime();

  expect(createDocumentName(name, now)).toBe(expected);
});

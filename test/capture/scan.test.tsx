import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import {
  act,
  cleanupAsync,
  screen,
  userEvent,
  waitFor,
} from '@testing-library/react-native';
import { PDFDict, PDFDocument, PDFName, PDFRawStream } from 'pdf-lib';
import { formatNotificationId } from '../../src/features/notifications/notificationIds';
import { pressButton } from '../support/appActions';
import { createJpeg } from '../support/jpeg';
import { insertRow } from '../support/records';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';
import { waitUntilAbsent } from '../support/waitUntilAbsent';
import {
  launchCapture,
  openRecentDestination,
  listUnsentFiles,
  relaunchApp,
  waitForFiles,
} from './support';

const environment = setUpTestEnvironment();

beforeEach(() => launchCapture(environment));

/** Returns the images that the scanner delivered. */
async function scanPages(buttonName: string, count: number) {
  const { documentScanner, fileSystem } = environment.device;
  const images = Array.from({ length: count }, () => createJpeg());
  documentScanner.scanPages.mockResolvedValueOnce(
    images.map(image => fileSystem.addTemporaryFile(image)),
  );
  await pressButton(buttonName);
  await screen.findByRole('button', { name: 'Upload PDF', disabled: false });
  return images;
}

async function loadOnlyPdf() {
  const { server } = environment;
  const [file] = await waitForFiles(server, 1);
  const content = await readFile(join(server.mediaDirectory, file.storage_key));
  return PDFDocument.load(new Uint8Array(content));
}

function listPageImages(pdf: PDFDocument) {
  return pdf.getPages().map(page => {
    const images = page.node.Resources()!.lookup(PDFName.XObject, PDFDict);
    const image = pdf.context.lookup(images.values()[0]) as PDFRawStream;
    return Buffer.from(image.contents);
  });
}

/** Makes the resizer hang on the page after the next `pageCount`. */
function blockAssemblyAfter(pageCount: number) {
  const { resizeImage } = environment.device.imageResizer;
  for (let index = 0; index < pageCount; index++) {
    resizeImage.mockImplementationOnce(resizeImage.getMockImplementation()!);
  }
  resizeImage.mockReturnValueOnce(new Promise(() => {}));
}

test('the PDF follows the review: pages added, moved and removed', async () => {
  const [first, , third] = await scanPages('Scan', 3);
  const [fourth] = await scanPages('Add pages', 1);

  await pressButton('Move page 4 up');
  await pressButton('Remove page 2');
  await pressButton('Remove');
  await screen.findByText('3 pages');
  await pressButton('Upload PDF');

  expect(listPageImages(await loadOnlyPdf())).toEqual([first, fourth, third]);
});

test('a landscape image gets a landscape A4 page', async () => {
  await scanPages('Scan', 1);

  await pressButton('Upload PDF');

  expect((await loadOnlyPdf()).getPage(0).getSize()).toEqual({
    width: 841.89,
    height: 595.28,
  });
});

test('a name with a date becomes a valid file name', async () => {
  await scanPages('Scan', 1);

  await userEvent.paste(screen.getByLabelText('Document name'), 'Verbale 4/3');
  await pressButton('Upload PDF');

  expect(await waitForFiles(environment.server, 1)).toMatchObject([
    { name: 'Verbale 4-3.pdf' },
  ]);
});

test('a blank name blocks the upload', async () => {
  await scanPages('Scan', 1);

  await userEvent.paste(screen.getByLabelText('Document name'), '  ');

  expect(screen.getByText('Enter a name for the document')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Upload PDF' })).toBeDisabled();
});

test('a kill while 30 pages are assembled gives one PDF with the 30 pages in order', async () => {
  const images = await scanPages('Scan', 30);
  blockAssemblyAfter(14);
  await pressButton('Upload PDF');
  await screen.findByText('Page 15 of 30');

  await relaunchApp(environment.device);

  expect(listPageImages(await loadOnlyPdf())).toEqual(images);
});

test('a second kill during assembly leads to an offer, and not to a third attempt', async () => {
  await scanPages('Scan', 2);
  blockAssemblyAfter(1);
  blockAssemblyAfter(1);
  await pressButton('Upload PDF');
  await screen.findByText('Page 2 of 2');
  await relaunchApp(environment.device);
  await screen.findByText('Page 2 of 2');

  await relaunchApp(environment.device);

  expect(
    await screen.findByText('A 2-page scan was not uploaded'),
  ).toBeOnTheScreen();
});

test('a kill after the PDF was queued and before the draft was removed gives no second PDF', async () => {
  const { device, server } = environment;
  await scanPages('Scan', 2);
  const setItem = device.keyValueStore.setItem.bind(device.keyValueStore);
  const setItemSpy = jest
    .spyOn(device.keyValueStore, 'setItem')
    .mockImplementation((key, value) =>
      value === 'null' ? new Promise(() => {}) : setItem(key, value),
    );
  await pressButton('Upload PDF');
  await waitForFiles(server, 1);
  setItemSpy.mockRestore();

  await relaunchApp(device);

  await waitFor(() => expect(listUnsentFiles(device)).toEqual([]));
  expect(await server.query('SELECT id FROM uploads')).toHaveLength(1);
});

test('full storage keeps the pages, and the upload works after space is freed', async () => {
  const images = await scanPages('Scan', 2);
  environment.device.fileSystem.isFull = true;
  await pressButton('Upload PDF');
  await screen.findByText(/Check your free storage/);

  environment.device.fileSystem.isFull = false;
  await pressButton('Upload PDF');

  expect(listPageImages(await loadOnlyPdf())).toEqual(images);
});

test('a scan that was never sent is offered at launch, with its destination', async () => {
  await scanPages('Scan', 3);

  await relaunchApp(environment.device);

  await screen.findByText('Destination: Villa · Foto cantiere');
  await pressButton('Review');
  expect(await screen.findByText('3 pages')).toBeOnTheScreen();
});

test('the pages of a scanner that the app did not survive are offered at launch', async () => {
  const { documentScanner, fileSystem } = environment.device;
  documentScanner.scanPages.mockReturnValueOnce(new Promise(() => {}));
  await pressButton('Scan');
  await waitFor(() => expect(documentScanner.scanPages).toHaveBeenCalled());
  documentScanner.listAbandonedPages.mockResolvedValueOnce([
    fileSystem.addTemporaryFile(createJpeg()),
    fileSystem.addTemporaryFile(createJpeg()),
  ]);

  await relaunchApp(environment.device);

  await pressButton('Review');
  expect(await screen.findByText('2 pages')).toBeOnTheScreen();
});

test('another user is not offered the scan', async () => {
  await scanPages('Scan', 3);
  await cleanupAsync();

  await renderSignedInApp(environment, environment.server.accounts.admin);

  await screen.findByRole('button', { name: 'Add media' });
  expect(screen.queryByText(/scan was not uploaded/)).toBeNull();
});

test('Scan opens an unsent scan and adds no pages to it', async () => {
  const { device } = environment;
  await scanPages('Scan', 3);
  await relaunchApp(device);
  await pressButton('Later');
  await openRecentDestination();

  await pressButton(/^Scan$/);

  expect(await screen.findByText('3 pages')).toBeOnTheScreen();
  expect(device.documentScanner.scanPages).toHaveBeenCalledTimes(1);
});

test('discarding a scan deletes its pages', async () => {
  await scanPages('Scan', 3);

  await pressButton('Cancel');
  await pressButton('Discard');

  await waitFor(() => expect(listUnsentFiles(environment.device)).toEqual([]));
});

test('a scanner that fails to start is reported', async () => {
  environment.device.documentScanner.scanPages.mockRejectedValueOnce(
    new Error('Play services are missing'),
  );

  await pressButton('Scan');

  expect(await screen.findByText(/scanner is not available/)).toBeOnTheScreen();
});

test('pages added after the PDF failed to enter the queue are in the uploaded PDF', async () => {
  const { keyValueStore } = environment.device;
  const images = await scanPages('Scan', 2);
  const setItem = keyValueStore.setItem.bind(keyValueStore);
  const setItemSpy = jest
    .spyOn(keyValueStore, 'setItem')
    .mockImplementation((key, value) =>
      key.includes('/groups/')
        ? Promise.reject(new Error('No space left'))
        : setItem(key, value),
    );
  await pressButton('Upload PDF');
  await screen.findByText(/The PDF could not be created/);
  setItemSpy.mockRestore();

  images.push(...(await scanPages('Add pages', 1)));
  await pressButton('Upload PDF');

  expect(listPageImages(await loadOnlyPdf())).toEqual(images);
});

test('a screen opened during assembly stays open when the PDF is queued', async () => {
  const { imageResizer, notifier } = environment.device;
  await scanPages('Scan', 1);
  const resizeImage = imageResizer.resizeImage.getMockImplementation()!;
  let continueAssembly = () => {};
  const unblocked = new Promise<void>(resolve => (continueAssembly = resolve));
  imageResizer.resizeImage.mockImplementationOnce((...values) =>
    unblocked.then(() => resizeImage(...values)),
  );
  await pressButton('Upload PDF');
  const reminderId = await insertRow(environment.server, 'reminders', {
    ownerId: environment.server.accounts.member.id,
    text: 'Chiamare il Comune',
    dueAt: '2024-03-08T09:00+01:00',
  });
  await act(async () =>
    notifier.tapNotification(
      formatNotificationId({
        entity: 'reminder',
        itemId: reminderId,
        at: new Date(0),
      }),
    ),
  );
  await screen.findByDisplayValue('Chiamare il Comune');

  continueAssembly();
  await waitForFiles(environment.server, 1);

  expect(screen.getByDisplayValue('Chiamare il Comune')).toBeOnTheScreen();
});

describe('a scan that was left for later', () => {
  beforeEach(async () => {
    await scanPages('Scan', 3);
    await relaunchApp(environment.device);
    await pressButton('Later');
    await waitUntilAbsent(() => screen.queryByText('Later'));
  });

  test('is counted by the sign-out warning', async () => {
    await userEvent.press(await screen.findByRole('tab', { name: 'Settings' }));

    await pressButton('Sign out');

    expect(
      await screen.findByText(/^1 file has not been sent/),
    ).toBeOnTheScreen();
  });

  test('opens from Uploads', async () => {
    await pressButton('Uploads, 1 file not uploaded');

    await pressButton(/^3 pages · Villa/);

    expect(await screen.findByText('3 pages')).toBeOnTheScreen();
  });
});

import { setUpFileSystem } from './FakeReactNativeFs';
import type { PlatformName } from './setUpPlatform';

const documentsPath = '/App Data/documents';
const documentsUri = 'file:///App%20Data/documents';
const mlKitPath = '/cache/mlkit_docscan_ui_client';

function loadAdapter(os: PlatformName) {
  const scanDocument = jest.fn().mockResolvedValue({ status: 'cancel' });
  const fs = setUpFileSystem(os);
  jest.doMock('react-native-document-scanner-plugin', () => ({ scanDocument }));
  const { documentScanner } = require('../../src/native/documentScanner');
  return { fs, scanDocument, documentScanner };
}

test('a scan returns its pages', async () => {
  const { documentScanner, scanDocument } = loadAdapter('ios');
  const scannedImages = ['file:///2.jpg', 'file:///1.jpg'];
  scanDocument.mockResolvedValue({ status: 'success', scannedImages });

  expect(await documentScanner.scanPages()).toEqual(scannedImages);
});

test('cancelling returns no pages', async () => {
  const { documentScanner } = loadAdapter('ios');

  expect(await documentScanner.scanPages()).toEqual([]);
});

test('abandoned pages are listed in page order on iOS', async () => {
  const { documentScanner, fs } = loadAdapter('ios');
  fs.addFile(`${documentsPath}/DOCUMENT_SCAN_10_20270110_101501.jpg`);
  fs.addFile(`${documentsPath}/DOCUMENT_SCAN_9_20270110_101500.jpg`);
  fs.addFile(`${documentsPath}/other.jpg`);

  expect(await documentScanner.listAbandonedPages()).toEqual([
    `${documentsUri}/DOCUMENT_SCAN_9_20270110_101500.jpg`,
    `${documentsUri}/DOCUMENT_SCAN_10_20270110_101501.jpg`,
  ]);
});

test('abandoned pages are listed in page order on Android', async () => {
  const { documentScanner, fs } = loadAdapter('android');
  fs.addFile(`${mlKitPath}/100000000000001.jpg`);
  fs.addFile(`${mlKitPath}/99999999999999.jpg`);

  expect(await documentScanner.listAbandonedPages()).toEqual([
    `file://${mlKitPath}/99999999999999.jpg`,
    `file://${mlKitPath}/100000000000001.jpg`,
  ]);
});

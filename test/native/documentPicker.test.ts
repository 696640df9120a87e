import { setUpFileSystem } from './FakeReactNativeFs';

const OPTIONS = { allowsMultiple: true, maxSizeBytes: 1000 };
const RESPONSE = {
  uri: 'content://documents/1',
  name: 'Pianta.dwg',
  type: 'image/vnd.dwg',
  size: null,
};
const COPY = { status: 'success', localUri: 'file:///cache/1/document' };

function loadAdapter(pick: () => Promise<object[]>, copy: object = COPY) {
  const keepLocalCopy = jest.fn(async () => [copy]);
  const fs = setUpFileSystem('android', {
    RNDocumentPicker: { pick, keepLocalCopy },
  });
  const { documentPicker } = require('../../src/native/documentPicker');
  return { documentPicker, fs, keepLocalCopy };
}

test('a document is copied, and its size is that of the copy', async () => {
  const { documentPicker, fs } = loadAdapter(async () => [{ ...RESPONSE }]);
  fs.addFile('/cache/1/document', Buffer.from('AC1032'));

  expect(await documentPicker.pickDocuments(OPTIONS)).toEqual([
    {
      uri: COPY.localUri,
      name: 'Pianta.dwg',
      mime: 'image/vnd.dwg',
      sizeBytes: 6,
    },
  ]);
});

test('a document above the limit is not copied', async () => {
  const { documentPicker, keepLocalCopy } = loadAdapter(async () => [
    { ...RESPONSE, size: 1001 },
  ]);

  const [document] = await documentPicker.pickDocuments(OPTIONS);

  expect(document.sizeBytes).toBe(1001);
  expect(keepLocalCopy).not.toHaveBeenCalled();
});

test('an empty document, whose copy fails on Android, keeps its size', async () => {
  const { documentPicker } = loadAdapter(
    async () => [{ ...RESPONSE, size: 0 }],
    { status: 'error', copyError: 'No data was copied' },
  );

  expect(await documentPicker.pickDocuments(OPTIONS)).toEqual([
    { name: 'Pianta.dwg', mime: 'image/vnd.dwg', sizeBytes: 0 },
  ]);
});

test('cancelling returns no documents', async () => {
  const { documentPicker } = loadAdapter(() =>
    Promise.reject({ code: 'OPERATION_CANCELED' }),
  );

  expect(await documentPicker.pickDocuments(OPTIONS)).toEqual([]);
});

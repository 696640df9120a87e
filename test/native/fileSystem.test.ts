import { randomBytes } from 'node:crypto';
import type { FileSystem } from '../../src/shared/device/media';
import { setUpFileSystem } from './FakeReactNativeFs';
import type { PlatformName } from './setUpPlatform';

const MEBIBYTE = 1024 * 1024;

function loadAdapter(os: PlatformName = 'ios') {
  const blobUtil = {
    slice: async (source, target, start, end) =>
      fs.addFile(target, fs.getContent(source).subarray(start, end)),
    writeFile: jest.fn(async (target, _encoding, source) =>
      fs.appendFile(target, fs.getContent(source).toString('hex'), 'hex'),
    ),
  };
  const fs = setUpFileSystem(os, { ReactNativeBlobUtil: blobUtil });
  const fileSystem: FileSystem =
    require('../../src/native/fileSystem').fileSystem;
  return { fs, blobUtil, fileSystem };
}

test('a directory is a percent-encoded URI', () => {
  const { fileSystem } = loadAdapter();

  expect(fileSystem.persistentDirectory).toBe('file:///App%20Data/documents');
});

test('written bytes reach the decoded path unchanged', async () => {
  const { fs, fileSystem } = loadAdapter();
  const expected = randomBytes(20_000);

  await fileSystem.writeBytes('file:///cache/a/Forl%C3%AC%201.pdf', expected);

  expect(fs.getContent('/cache/a/Forlì 1.pdf')).toEqual(expected);
});

test('a whole file is read unchanged', async () => {
  const { fs, fileSystem } = loadAdapter();
  const expected = randomBytes(1000);
  fs.addFile('/cache/a', expected);

  const actual = await fileSystem.readBytes('file:///cache/a');

  expect(Buffer.from(actual)).toEqual(expected);
});

test('a range is read from its offset', async () => {
  const { fs, fileSystem } = loadAdapter();
  fs.addFile('/cache/a', '0123456789');

  const range = { offset: 2, length: 3 };
  const actual = await fileSystem.readBytes('file:///cache/a', range);

  expect(Buffer.from(actual).toString()).toBe('234');
});

test('a move replaces an existing target', async () => {
  const { fs, fileSystem } = loadAdapter();
  fs.addFile('/cache/source', 'new');
  fs.addFile('/cache/target', 'old');

  await fileSystem.moveFile('file:///cache/source', 'file:///cache/target');

  expect([...fs.files]).toEqual([['/cache/target', Buffer.from('new')]]);
});

test("a target's directory is excluded from backups", async () => {
  const { fs, fileSystem } = loadAdapter();
  fs.addFile('/cache/source');

  await fileSystem.copyFile('file:///cache/source', 'file:///uploads/1/a.jpg');

  expect(fs.mkdir).toHaveBeenCalledWith('/uploads/1', {
    NSURLIsExcludedFromBackupKey: true,
  });
});

test('a file is appended from an offset', async () => {
  const { fs, fileSystem } = loadAdapter();
  fs.addFile('/cache/source', '0123456789');
  fs.addFile('/cache/target', 'head');

  await fileSystem.appendFile(
    'file:///cache/source',
    'file:///cache/target',
    6,
  );

  expect(fs.getContent('/cache/target').toString()).toBe('head6789');
});

test('a failed append leaves no temporary file', async () => {
  const { fs, blobUtil, fileSystem } = loadAdapter();
  fs.addFile('/cache/source');
  blobUtil.writeFile.mockRejectedValue(new Error('ENOSPC'));

  await expect(
    fileSystem.appendFile('file:///cache/source', 'file:///cache/target', 2),
  ).rejects.toThrow('ENOSPC');

  expect(fs.listPaths()).toEqual(['/cache/source']);
});

test.each([
  ['getFileSize', undefined],
  ['listDirectory', []],
  ['removePath', undefined],
] as const)('%s of a missing path resolves to %p', async (method, expected) => {
  const { fileSystem } = loadAdapter();

  expect(await fileSystem[method]('file:///cache/missing')).toEqual(expected);
});

test.each([
  ['ios', 130, 130],
  ['android', 130, 2],
  ['android', 100, 0],
] as const)(
  'on %s, %i MiB of free blocks leave the app %i MiB',
  async (os, reported, expected) => {
    const { fs, fileSystem } = loadAdapter(os);
    fs.freeSpace = reported * MEBIBYTE;

    expect(await fileSystem.getFreeBytes()).toBe(expected * MEBIBYTE);
  },
);

import {
  readCaptureDate,
  toInstant,
} from '../../src/features/uploads/preparation/captureDate';
import { FakeFileSystem } from '../fakes/FakeFileSystem';
import { CAMERA_EXIF_SEGMENT } from '../support/jpeg';

const EXIF_PAYLOAD = CAMERA_EXIF_SEGMENT.subarray(4);
const TIFF = EXIF_PAYLOAD.subarray('Exif\0\0'.length);

function encodeUint32(value: number) {
  const bytes = Buffer.alloc(4);
  bytes.writeUInt32BE(value);
  return bytes;
}

function createBox(type: string, ...parts: Buffer[]) {
  const content = Buffer.concat(parts);
  return Buffer.concat([
    encodeUint32(8 + content.length),
    Buffer.from(type),
    content,
  ]);
}

/** Returns a HEIC whose only item is EXIF, at `exifOffset` in its media data. */
function createHeic(exifOffset: number) {
  const exif = Buffer.concat([encodeUint32('Exif\0\0'.length), EXIF_PAYLOAD]);
  const header = Buffer.concat([
    createBox('ftyp', Buffer.from('heic\0\0\0\0mif1heic')),
    createBox(
      'meta',
      Buffer.alloc(4),
      createBox(
        'iinf',
        Buffer.from('\0\0\0\0\0\x01'),
        createBox('infe', Buffer.from('\x02\0\0\0\0\x01\0\0Exif\0')),
      ),
      // Version 0, 4-byte offsets and lengths, and item 1 with one extent.
      createBox(
        'iloc',
        Buffer.from('0000000044000001000100000001', 'hex'),
        encodeUint32(exifOffset),
        encodeUint32(exif.length),
      ),
    ),
  ]);
  const pixels = Buffer.alloc(exifOffset - header.length - 8);
  return Buffer.concat([header, createBox('mdat', pixels, exif)]);
}

function createPngChunk(type: string, data: Buffer) {
  const checksum = Buffer.alloc(4);
  return Buffer.concat([
    encodeUint32(data.length),
    Buffer.from(type),
    data,
    checksum,
  ]);
}

function createPng(pixelBytes: number) {
  return Buffer.concat([
    Buffer.from('89504e470d0a1a0a', 'hex'),
    createPngChunk('IHDR', Buffer.alloc(13)),
    createPngChunk('IDAT', Buffer.alloc(pixelBytes)),
    createPngChunk('eXIf', TIFF),
    createPngChunk('IEND', Buffer.of()),
  ]);
}

function readDate(content: Buffer) {
  const fileSystem = new FakeFileSystem();
  return readCaptureDate(fileSystem, fileSystem.addTemporaryFile(content));
}

test.each([
  ['a HEIC with EXIF at its start', createHeic(1000)],
  ['a HEIC with EXIF at byte 441,451', createHeic(441_451)],
  ['a PNG with EXIF after its pixels', createPng(500_000)],
])('%s has its capture date', async (_, content) => {
  expect(await readDate(content)).toEqual({
    dateTime: '2027:01:08 16:45:10',
    offset: '+01:00',
  });
});

test('a HEIC that ends before its EXIF has no capture date', async () => {
  expect(
    await readDate(createHeic(441_451).subarray(0, 300_000)),
  ).toBeUndefined();
});

test.each([
  ['5', '500'],
  ['042', '042'],
  ['123456', '123'],
])('the subseconds %s are %s ms', (subseconds, expected) => {
  const instant = toInstant({
    dateTime: '2027:01:08 16:45:10',
    subseconds,
    offset: '+01:00',
  });

  expect(instant.toISOString()).toBe(`2027-01-08T15:45:10.${expected}Z`);
});

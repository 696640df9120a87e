import { load as loadTags } from 'exifreader';
import { createExifSegment } from '../../src/features/uploads/preparation/exifSegment';
import { CAMERA_EXIF_SEGMENT, createJpeg } from '../support/jpeg';
import { createPhotos, setUpQueueEnvironment } from './queueHarness';

const environment = setUpQueueEnvironment();
const { insertDestination, launchQueue, listServerFiles } = environment;

function createSegment(marker: number, text: string) {
  return Buffer.from([0xff, marker, 0, text.length + 2, ...Buffer.from(text)]);
}

async function uploadPhoto(photo: Buffer) {
  const app = await launchQueue();
  await app.queuePhotos(await insertDestination(), [photo]);
  await app.waitUntilFinished();
  const [file] = await listServerFiles();
  const content = environment.readServerFile(file);
  const { exif = {} } = loadTags(content, {
    expanded: true,
    includeUnknown: true,
  });
  const exifValues = Object.fromEntries(
    Object.entries(exif).map(([name, tag]) => [name, tag.description]),
  );
  delete exifValues['Exif IFD Pointer'];
  return { capturedAt: file.captured_at, content, exifValues };
}

test('a photo from Friday keeps that date, and no other EXIF', async () => {
  const { capturedAt, exifValues } = await uploadPhoto(
    createJpeg(CAMERA_EXIF_SEGMENT),
  );

  expect(capturedAt).toEqual(new Date('2027-01-08T16:45:10+01:00'));
  expect(exifValues).toEqual({
    DateTimeOriginal: '2027:01:08 16:45:10',
    OffsetTimeOriginal: '+01:00',
  });
});

test('a capture date without an offset is local time', async () => {
  const dateTime = '2027:07:15 23:30:00';

  const { capturedAt, exifValues } = await uploadPhoto(
    createJpeg(createExifSegment({ dateTime })),
  );

  expect(capturedAt).toEqual(new Date(2027, 6, 15, 23, 30));
  expect(exifValues).toEqual({ DateTimeOriginal: dateTime });
});

test.each([
  ['no EXIF', []],
  ['an unset clock', [createExifSegment({ dateTime: '0000:00:00 00:00:00' })]],
  ['30 February', [createExifSegment({ dateTime: '2027:02:30 10:00:00' })]],
  ['damaged EXIF', [createSegment(0xe1, 'Exif\0\0MM\0*\x7f\x7f\x7f\x7f')]],
])('a photo with %s uploads without a capture date', async (_, segments) => {
  const { capturedAt, exifValues } = await uploadPhoto(createJpeg(...segments));

  expect([capturedAt, exifValues]).toEqual([null, {}]);
});

test('XMP, IPTC and comments are removed, and the colour profile stays', async () => {
  const profileSegment = createSegment(0xe2, 'ICC_PROFILE\0\x01\x01profile');

  const { content } = await uploadPhoto(
    createJpeg(
      createSegment(0xe1, 'http://ns.adobe.com/xap/1.0/\0private'),
      profileSegment,
      createSegment(0xed, 'Photoshop 3.0\0private'),
      createSegment(0xfe, 'private'),
    ),
  );

  expect(content.includes('private')).toBe(false);
  expect(content.includes(profileSegment)).toBe(true);
});

test('a camera shot without EXIF is dated by its shutter time', async () => {
  const app = await launchQueue();
  const { selection } = app;
  await selection.setDestination(await insertDestination());
  await selection.addShot({
    uri: environment.device.fileSystem.addTemporaryFile(createJpeg()),
    takenAt: Date.parse('2027-01-08T15:45:10Z'),
  });

  await selection.submit();
  await app.waitUntilFinished();

  expect(await listServerFiles()).toMatchObject([
    { captured_at: new Date('2027-01-08T15:45:10Z') },
  ]);
});

test('photos are resized one at a time, to 2560 px at quality 0.8', async () => {
  const { resizeImage } = environment.device.imageResizer;
  const app = await launchQueue();
  const resize = resizeImage.getMockImplementation()!;
  const calls: object[] = [];
  resizeImage.mockImplementation((uri, options) => {
    const preparationCount = app
      .getActivities()
      .filter(activity => activity.phase === 'preparing').length;
    calls.push({ ...options, preparationCount });
    return resize(uri, options);
  });

  await app.queuePhotos(await insertDestination(), createPhotos(4));
  await app.waitUntilFinished();

  expect(calls).toEqual(
    Array(4).fill({ maxEdgePixels: 2560, quality: 0.8, preparationCount: 1 }),
  );
});

test('a library photo without a name is named after its capture date', async () => {
  const app = await launchQueue();
  const photo = createJpeg(
    createExifSegment({ dateTime: '2026:07:15 23:30:05' }),
  );

  await app.queuePhotos(await insertDestination(), [photo], '');
  await app.waitUntilFinished();

  expect(await listServerFiles()).toMatchObject([
    { name: 'IMG_20260715_233005_000.jpg' },
  ]);
});

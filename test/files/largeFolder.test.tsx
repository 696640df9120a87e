import { screen, userEvent } from '@testing-library/react-native';
import { pressButton } from '../support/appActions';
import {
  insertFile,
  insertPhotoRows,
  insertProjectFolder,
} from '../support/fileRecords';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';
import { setUpRequestLog } from '../support/requestLog';
import { scrollToPhotoRow } from '../support/scrollToPhotoRow';
import { waitUntilAbsent } from '../support/waitUntilAbsent';

const environment = setUpTestEnvironment();
const log = setUpRequestLog();

async function openFolder(photoCount: number) {
  const location = await insertProjectFolder(environment.server);
  await insertPhotoRows(environment.server, location, photoCount);
  await renderSignedInApp(environment);
  await userEvent.press(await screen.findByRole('tab', { name: 'Projects' }));
  await pressButton(/^26-014/);
  await pressButton(/^Foto cantiere/);
  await screen.findByLabelText('IMG_1.jpg');
  return location;
}

/** Scrolls to IMG_<number>.jpg, which loads the pages before it. */
function scrollToPhoto(number: number) {
  return scrollToPhotoRow(
    screen.queryAllByLabelText,
    Math.floor(number / 3),
    `IMG_${number}.jpg`,
  );
}

function deletePhoto(number: number) {
  return environment.server.query('DELETE FROM files WHERE name = $1', [
    `IMG_${number}.jpg`,
  ]);
}

function countRequestedPhotoPages() {
  const requests = log.requests.filter(({ query }) => query.kind === 'photo');
  return new Set(requests.map(({ query }) => query.cursor)).size;
}

test('the number of mounted photos does not grow while scrolling through 5,000', async () => {
  await openFolder(5000);
  const tileCounts = [];

  for (const number of [100, 1000, 2000, 3000, 4000, 4900]) {
    await scrollToPhoto(number);
    tileCounts.push(screen.getAllByLabelText(/^IMG_/).length);
  }

  expect(Math.max(...tileCounts)).toBeLessThanOrEqual(60);
});

test('a live event refetches only the page on screen', async () => {
  await openFolder(1000);
  await scrollToPhoto(900);
  await deletePhoto(901);
  await waitUntilAbsent(() => screen.queryByLabelText('IMG_901.jpg'));
  log.requests = [];

  await deletePhoto(902);

  await waitUntilAbsent(() => screen.queryByLabelText('IMG_902.jpg'));
  expect(countRequestedPhotoPages()).toBe(1);
});

test('a page that changed off screen is refetched when it comes into view', async () => {
  const location = await openFolder(600);
  await scrollToPhoto(500);
  await deletePhoto(501);
  await waitUntilAbsent(() => screen.queryByLabelText('IMG_501.jpg'));
  await insertFile(environment.server, location, { name: 'Facciata.jpg' });
  await deletePhoto(502);
  await waitUntilAbsent(() => screen.queryByLabelText('IMG_502.jpg'));

  await scrollToPhoto(1);

  expect(await screen.findByLabelText('Facciata.jpg')).toBeOnTheScreen();
});

test('the photos on screen stay there, and stay current, when rows arrive above them', async () => {
  const { projectId, folderId } = await openFolder(400);
  await scrollToPhoto(215);
  await environment.server.query(
    `INSERT INTO folders (project_id, parent_id, name)
     SELECT $1, $2, 'Piano ' || number FROM generate_series(1, 20) AS number`,
    [projectId, folderId],
  );
  await deletePhoto(216);
  await waitUntilAbsent(() => screen.queryByLabelText('IMG_216.jpg'));

  await deletePhoto(217);

  await waitUntilAbsent(() => screen.queryByLabelText('IMG_217.jpg'));
  expect(screen.getByLabelText('IMG_215.jpg')).toBeOnTheScreen();
});

test('a file event refetches nothing for the screens below the folder', async () => {
  const location = await openFolder(1);
  await insertFile(environment.server, location, { name: 'Facciata.jpg' });
  await screen.findByLabelText('Facciata.jpg');
  log.requests = [];

  await insertFile(environment.server, location, { name: 'Tetto.jpg' });

  await screen.findByLabelText('Tetto.jpg');
  expect(log.listPaths()).not.toContain('/projects');
  expect(log.listPaths()).not.toContain('/activity');
});

test('a folder shows the photo that arrived while a preview covered it', async () => {
  const location = await openFolder(1);
  await pressButton('IMG_1.jpg');
  await insertFile(environment.server, location, { name: 'Facciata.jpg' });
  await screen.findByRole('button', {
    name: 'Previous photo',
    disabled: false,
  });

  await pressButton('Back');

  expect(await screen.findByLabelText('Facciata.jpg')).toBeOnTheScreen();
  expect(await screen.findByText(/^Today/)).toBeOnTheScreen();
});

test('a photo that a new one pushes onto the next page stays listed', async () => {
  const location = await openFolder(400);
  await scrollToPhoto(195);
  await screen.findByLabelText('IMG_201.jpg');

  await environment.server.query(
    `WITH renamed AS (UPDATE files SET name = 'Tetto.jpg' WHERE name = 'IMG_199.jpg')
     INSERT INTO files (project_id, folder_id, name, mime, size_bytes, storage_key, captured_at)
     VALUES ($1, $2, 'Facciata.jpg', 'image/jpeg', 1, 'facciata', '2024-03-08 12:00+01')`,
    [location.projectId, location.folderId],
  );

  await screen.findByLabelText('Tetto.jpg');
  expect(await screen.findByLabelText('IMG_200.jpg')).toBeOnTheScreen();
});

import { act, screen, userEvent, waitFor } from '@testing-library/react-native';
import { pressButton } from '../support/appActions';
import { insertPhotoRows, insertProjectFolder } from '../support/fileRecords';
import { insertRow } from '../support/records';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';
import { setUpRequestLog } from '../support/requestLog';

const environment = setUpTestEnvironment();
const log = setUpRequestLog();

async function launchWithPhotos(photoCount: number) {
  const { server } = environment;
  const location = await insertProjectFolder(server);
  await insertPhotoRows(server, location, photoCount);
  await insertRow(server, 'folders', {
    projectId: location.projectId,
    name: 'Rilievo',
  });
  await renderSignedInApp(environment);
}

async function openFolder(photoCount: number) {
  await launchWithPhotos(photoCount);
  await userEvent.press(await screen.findByRole('tab', { name: 'Projects' }));
  await pressButton(/^26-014/);
  await pressButton(/^Foto cantiere/);
}

async function selectTwoPhotos() {
  await openFolder(2);
  await userEvent.longPress(await screen.findByLabelText('IMG_1.jpg'));
  await userEvent.press(await screen.findByLabelText('IMG_2.jpg'));
}

async function chooseMenuAction(name: string) {
  await pressButton('More');
  await pressButton(name);
}

function deleteFile(name: string) {
  return environment.server.query('DELETE FROM files WHERE name = $1', [name]);
}

test('Move leaves out a file that a colleague deletes while its sheet is open', async () => {
  await selectTwoPhotos();
  await pressButton('Move');
  await userEvent.press(await screen.findByRole('radio', { name: /^Rilievo/ }));
  await deleteFile('IMG_1.jpg');
  await screen.findByText('Move 1 file');

  await pressButton('Move here');

  expect(await screen.findByText('Moved to Rilievo')).toBeOnTheScreen();
});

describe('a caption for files whose deletion the phone has not seen', () => {
  async function saveCaptionAfterDeletion(...names: string[]) {
    await selectTwoPhotos();
    await chooseMenuAction('Add caption');
    await userEvent.paste(await screen.findByLabelText('Text'), 'Crepa');
    await environment.server.addFault({
      method: 'GET',
      pathPrefix: '/files',
      action: 'hang',
      count: 10,
    });
    await Promise.all(names.map(deleteFile));
    await pressButton('Save');
  }

  test('is saved to the others', async () => {
    await saveCaptionAfterDeletion('IMG_1.jpg');

    await screen.findByText('Caption saved');

    expect(await environment.server.query('SELECT caption FROM files')).toEqual(
      [{ caption: 'Crepa' }],
    );
  });

  test('is refused if no file is left', async () => {
    await saveCaptionAfterDeletion('IMG_1.jpg', 'IMG_2.jpg');

    expect(await screen.findByText(/no longer/)).toBeOnTheScreen();
  });
});

test('a deletion that ends late leaves the viewer on the photo that the user has reached', async () => {
  await openFolder(3);
  await pressButton('IMG_1.jpg');
  await screen.findByRole('button', { name: 'Next photo', disabled: false });
  log.holdsResponses = true;
  await chooseMenuAction('Delete');
  await screen.findByLabelText('Deleting');
  await pressButton('Next photo');
  await pressButton('Next photo');

  log.requests.find(({ path }) => path === '/files/trash')!.releaseResponse();

  await screen.findByText('Moved to the trash');
  expect(screen.getByRole('img', { name: 'IMG_3.jpg' })).toBeOnTheScreen();
});

test('the viewer keeps a photo whose deletion is announced before it is confirmed', async () => {
  await openFolder(2);
  await pressButton('IMG_1.jpg');
  await screen.findByRole('button', { name: 'Next photo', disabled: false });
  log.holdsResponses = true;
  log.requests = [];

  await chooseMenuAction('Delete');

  await waitFor(() =>
    expect(log.requests).toContainEqual(
      expect.objectContaining({
        path: expect.stringMatching(/^\/files\/[\da-f-]{36}$/),
        isAnswered: true,
      }),
    ),
  );
  await act(() => new Promise(resolve => setTimeout(resolve)));
  expect(screen.getByRole('img', { name: 'IMG_1.jpg' })).toBeOnTheScreen();
});

test('the viewer loads no further search results for a photo that stops matching', async () => {
  await launchWithPhotos(450);
  await pressButton('Search');
  await userEvent.paste(await screen.findByRole('searchbox'), 'img');
  await pressButton(/^IMG_1\.jpg/);
  await screen.findByRole('button', { name: 'Next photo', disabled: false });

  await environment.server.query(
    "UPDATE files SET name = 'Crepa.jpg' WHERE name = 'IMG_1.jpg'",
  );

  await waitFor(() =>
    expect(screen.getByRole('button', { name: 'Next photo' })).toBeDisabled(),
  );
  await act(() => new Promise(resolve => setTimeout(resolve)));
  expect(log.requests.filter(({ query }) => query.cursor)).toEqual([]);
});

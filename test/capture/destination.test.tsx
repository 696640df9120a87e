import {
  act,
  cleanupAsync,
  screen,
  userEvent,
} from '@testing-library/react-native';
import { pressButton } from '../support/appActions';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';
import { waitUntilAbsent } from '../support/waitUntilAbsent';
import {
  chooseFolder,
  insertProjectWithFolders,
  launchCapture,
  pickPhotos,
  relaunchApp,
  waitForFiles,
} from './support';

const environment = setUpTestEnvironment();

async function openProject(title: RegExp) {
  await userEvent.press(await screen.findByRole('tab', { name: 'Projects' }));
  await pressButton(title);
  await screen.findByText('Catasto');
}

/** Leaves two photos for "Villa" unsent, and opens Capture from the project "Casale". */
async function openCaptureOverSelection() {
  await insertProjectWithFolders(environment.server, {
    code: '26-002',
    title: 'Casale',
  });
  await launchCapture(environment);
  await pickPhotos(environment.device, 2);
  await relaunchApp(environment.device);
  await pressButton('Later');
  await waitUntilAbsent(() => screen.queryByText('Later'));
  await openProject(/Casale/);
  await pressButton('Add media');
}

test('Capture opened from a folder saves to that folder', async () => {
  await insertProjectWithFolders(environment.server, { title: 'Villa' });
  await renderSignedInApp(environment);
  await openProject(/Villa/);
  await pressButton(/Catasto/);
  await screen.findByText('No files in this folder');

  await pressButton('Add media');
  await pickPhotos(environment.device, 1);
  await pressButton('Upload 1 photo');

  expect(await waitForFiles(environment.server, 1)).toMatchObject([
    { project_title: 'Villa', folder_name: 'Catasto' },
  ]);
});

test('Capture for another project leaves the unsent photos their own', async () => {
  await openCaptureOverSelection();
  await pickPhotos(environment.device, 1);
  await pressButton('Upload 1 photo');

  await pressButton('Villa · Foto cantiere');
  await pressButton('Upload 2 photos');

  const files = await waitForFiles(environment.server, 3);
  expect(files.map(file => file.project_title).sort()).toEqual([
    'Casale',
    'Villa',
    'Villa',
  ]);
});

test('another user is offered neither the unsent photos nor the recent destinations', async () => {
  await launchCapture(environment);
  await pickPhotos(environment.device, 2);
  await cleanupAsync();

  await renderSignedInApp(
    environment,
    environment.server.accounts.secondMember,
  );
  await pressButton('Add media');

  await screen.findByText('No projects assigned');
  expect(screen.queryByText(/Villa|not uploaded/)).toBeNull();
});

test('a recent destination has the folder that last received photos', async () => {
  await launchCapture(environment);
  await chooseFolder('Catasto');
  await pickPhotos(environment.device, 1);
  await pressButton('Upload 1 photo');
  await pressButton('Back');

  await pressButton('Add media');

  expect(
    await screen.findByRole('button', { name: '26-001 · Catasto' }),
  ).toBeOnTheScreen();
});

test('a folder that is changed before Upload becomes the recent one', async () => {
  await launchCapture(environment);
  await pickPhotos(environment.device, 1);
  await chooseFolder('Catasto');
  await pressButton('Upload 1 photo');
  await pressButton('Back');

  await pressButton('Add media');

  expect(
    await screen.findByRole('button', { name: '26-001 · Catasto' }),
  ).toBeOnTheScreen();
});

test('with location granted, the nearest project is offered with its distance', async () => {
  const { server, device } = environment;
  device.permissions.granted.add('location');
  await insertProjectWithFolders(server, {
    title: 'Casale',
    lat: 44.6,
    lng: 11.33,
  });
  await insertProjectWithFolders(server, {
    title: 'Villa',
    lat: 44.493,
    lng: 11.33,
  });
  await renderSignedInApp(environment);

  await pressButton('Add media');

  expect(
    await screen.findByRole('button', { name: '330 m' }),
  ).toHaveTextContent(/^Villa/);
  expect(device.permissions.requestedNames).toEqual([]);
});

test('a search for a project survives a lost connection', async () => {
  const { connectivity } = environment.device;
  await renderSignedInApp(environment);
  await pressButton('Add media');
  await userEvent.paste(await screen.findByRole('searchbox'), 'Villa');

  await act(async () => connectivity.setConnected(false));
  await screen.findByText('No recent projects');
  await act(async () => connectivity.setConnected(true));

  expect(await screen.findByRole('searchbox')).toHaveDisplayValue('Villa');
});

test('photos taken offline before choosing a project do not go to the previous one', async () => {
  const { server, device } = environment;
  await insertProjectWithFolders(server, { title: 'Casale' });
  await launchCapture(environment);
  await pickPhotos(device, 1);
  await pressButton('Upload 1 photo');
  await waitForFiles(server, 1);
  device.connectivity.setConnected(false);
  await relaunchApp(device);

  await pressButton('Add media');
  await pressButton('Take photos, choose later');
  await pressButton('Take photo');
  await screen.findByText('1 photo');
  await pressButton('Done');
  await screen.findByText(/until you choose its project/);
  await act(async () => device.connectivity.setConnected(true));
  await pressButton('Choose a project');
  await pressButton(/Casale/);
  await pressButton('Upload 1 photo');

  expect(await waitForFiles(server, 2)).toMatchObject([
    { source: 'library', project_title: 'Villa' },
    { source: 'camera', project_title: 'Casale' },
  ]);
});

test('after a launch with no signal, photos can be added to a folder of a recent project', async () => {
  const { server, device } = environment;
  await launchCapture(environment);
  device.connectivity.setConnected(false);
  await relaunchApp(device);
  await screen.findByRole('heading', { name: 'No connection' });

  await pressButton('Add media');
  await pressButton(/Villa/);
  await chooseFolder('Catasto');
  await pickPhotos(device, 1);
  await pressButton('Upload 1 photo');
  await act(async () => device.connectivity.setConnected(true));

  expect(await waitForFiles(server, 1)).toMatchObject([
    { project_title: 'Villa', folder_name: 'Catasto' },
  ]);
});

test('a folder deleted on the web is reported before the upload', async () => {
  await launchCapture(environment);
  await chooseFolder('Catasto');

  await environment.server.query("DELETE FROM folders WHERE name = 'Catasto'");

  expect(
    await screen.findByText(/The folder is no longer in this project/),
  ).toBeOnTheScreen();
});

test('losing access to the project is reported, and the photos stay', async () => {
  await launchCapture(environment);
  await pickPhotos(environment.device, 2);

  await environment.server.query('DELETE FROM project_assignees');

  await screen.findByText(/This project is no longer available/);
  expect(screen.getByText('2 of 200 selected')).toBeOnTheScreen();
});

test.each([
  ['folder', 'DELETE FROM folders', /The folder is no longer in this project/],
  ['project', 'DELETE FROM project_assignees', /no longer available/],
])(
  'Upload is disabled for a %s that is gone',
  async (_, statement, message) => {
    await launchCapture(environment);
    await pickPhotos(environment.device, 1);

    await environment.server.query(statement);

    await screen.findByText(message);
    expect(
      screen.getByRole('button', { name: 'Upload 1 photo' }),
    ).toBeDisabled();
  },
);

test('photos whose folder was deleted can be sent to another folder', async () => {
  await launchCapture(environment);
  await chooseFolder('Catasto');
  await pickPhotos(environment.device, 1);
  await act(async () => environment.device.connectivity.setConnected(false));
  await pressButton('Upload 1 photo');
  await environment.server.query("DELETE FROM folders WHERE name = 'Catasto'");
  await act(async () => environment.device.connectivity.setConnected(true));

  await pressButton('Change destination');
  await chooseFolder('Foto cantiere');
  await pressButton('Upload here');

  expect(await waitForFiles(environment.server, 1)).toMatchObject([
    { folder_name: 'Foto cantiere' },
  ]);
});

import { act, screen, userEvent } from '@testing-library/react-native';
import { Keyboard } from 'react-native';
import { pressButton } from '../support/appActions';
import { insertProjectFolder } from '../support/fileRecords';
import { insertProject, insertRow } from '../support/records';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';
import { waitUntilAbsent } from '../support/waitUntilAbsent';

const environment = setUpTestEnvironment();

afterEach(() => jest.restoreAllMocks());

function setConnected(isConnected: boolean) {
  return act(async () =>
    environment.device.connectivity.setConnected(isConnected),
  );
}

async function openProjectPicker() {
  await insertProject(environment.server, { title: 'Villa Saragozza' });
  await renderSignedInApp(environment);
  await pressButton(/^No appointments/);
  await pressButton(/^Project:/);
  await screen.findByText('Villa Saragozza');
}

// A phone shows a modal in its own window, even if an ancestor is hidden.
function queryPickerRow() {
  return screen.queryByText('Villa Saragozza', { includeHiddenElements: true });
}

test('an open sheet closes under the banner and returns with the connection', async () => {
  await openProjectPicker();

  await setConnected(false);
  await waitUntilAbsent(queryPickerRow);
  await setConnected(true);

  expect(await screen.findByText('Villa Saragozza')).toBeOnTheScreen();
});

test('an open sheet does not cover the screen that a notification opens', async () => {
  await openProjectPicker();

  await act(async () => environment.device.notifier.tapNotification('uploads'));

  await screen.findByRole('heading', { name: 'Uploads' });
  await waitUntilAbsent(queryPickerRow);
});

test('losing the connection leaves the keyboard open on a screen that works offline', async () => {
  await renderSignedInApp(environment);
  await pressButton('Add media');
  const dismissKeyboard = jest.spyOn(Keyboard, 'dismiss');

  await setConnected(false);

  expect(dismissKeyboard).not.toHaveBeenCalled();
});

test('Add media on the banner keeps the folder that the banner covers', async () => {
  const { projectId } = await insertProjectFolder(environment.server);
  await insertRow(environment.server, 'folders', {
    projectId,
    name: 'Rilievo',
  });
  await renderSignedInApp(environment);
  await userEvent.press(await screen.findByRole('tab', { name: 'Projects' }));
  await pressButton(/^26-014/);
  await pressButton(/^Rilievo/);
  await setConnected(false);

  await pressButton('Add media');

  expect(
    await screen.findByRole('button', { name: /Rilievo/ }),
  ).toBeOnTheScreen();
});

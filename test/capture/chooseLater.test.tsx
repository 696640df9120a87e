import { act, screen } from '@testing-library/react-native';
import { pressButton } from '../support/appActions';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';
import {
  launchCapture,
  openRecentDestination,
  relaunchApp,
  waitForFiles,
} from './support';

const environment = setUpTestEnvironment();

function setConnected(isConnected: boolean) {
  return act(async () =>
    environment.device.connectivity.setConnected(isConnected),
  );
}

async function takePhoto() {
  await pressButton('Take photo');
  await screen.findByText('1 photo');
  await pressButton('Done');
}

test('the camera is offered while the project list hangs', async () => {
  await environment.server.addFault({
    pathPrefix: '/projects',
    action: 'hang',
    count: 100,
  });
  await renderSignedInApp(environment);

  await pressButton('Add media');

  expect(
    screen.getByRole('button', { name: 'Take photos, choose later' }),
  ).toBeEnabled();
});

describe('a photo taken offline without a project', () => {
  beforeEach(async () => {
    await launchCapture(environment);
    await setConnected(false);
    await relaunchApp(environment.device);
    await pressButton('Add media');
    await pressButton('Take photos, choose later');
    await takePhoto();
    await pressButton('Keep for later');
  });

  test('is not promised to be sent by the banner', async () => {
    expect(
      await screen.findByText(/1 file stays on this phone until you send it/),
    ).toBeOnTheScreen();
    expect(screen.queryByText(/will be sent/)).toBeNull();
  });

  test('is counted on Home', async () => {
    await setConnected(true);
    await pressButton('Later');

    expect(
      await screen.findByRole('button', {
        name: 'Uploads, 1 file not uploaded',
      }),
    ).toBeOnTheScreen();
  });

  test('gets its project when the connection returns', async () => {
    await setConnected(true);

    await screen.findByText('Choose its project to send it.');
    await pressButton('Review');
    await pressButton('Choose a project');
    await pressButton('26-001 · Foto cantiere');
    await pressButton('Upload 1 photo');

    expect(await waitForFiles(environment.server, 1)).toMatchObject([
      { project_title: 'Villa' },
    ]);
  });

  test('does not join the photos of the next project', async () => {
    await openRecentDestination();
    await pressButton('Camera');
    await takePhoto();

    await pressButton('Upload 1 photo');

    expect(
      await screen.findByRole('button', { name: /^Choose a project/ }),
    ).toHaveTextContent(/^1 photo to send/);
  });
});

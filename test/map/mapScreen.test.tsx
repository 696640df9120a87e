import { screen, userEvent } from '@testing-library/react-native';
import { insertProject } from '../support/records';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';

const environment = setUpTestEnvironment();

async function openMap() {
  await insertProject(environment.server, {
    address: 'Via Saragozza 88',
    lat: 44.4932,
    lng: 11.33,
  });
  await renderSignedInApp(environment);
  await userEvent.press(await screen.findByRole('button', { name: 'Map' }));
}

async function pressNearMe() {
  await userEvent.press(await screen.findByRole('button', { name: 'Near me' }));
}

test('opening the map asks for no permission', async () => {
  await openMap();

  await screen.findByRole('button', { name: 'Near me' });

  expect(environment.device.permissions.requestedNames).toEqual([]);
});

test('Near me centres on the user and shows the nearest project’s distance', async () => {
  await openMap();

  await pressNearMe();

  expect(
    await screen.findByText('360 m away · Via Saragozza 88'),
  ).toBeOnTheScreen();
  expect(environment.device.showMapRegion).toHaveBeenCalledWith(
    expect.objectContaining({ lat: 44.49, lng: 11.33 }),
  );
});

test('a denied permission centres the map on the studio', async () => {
  environment.device.permissions.refused.add('location');
  await openMap();

  await pressNearMe();

  await screen.findByText('Location access is off');
  expect(environment.device.showMapRegion).toHaveBeenCalledWith(
    expect.objectContaining({ lat: 44.4938, lng: 11.3387 }),
  );
});

test('a denied permission links to the system settings', async () => {
  environment.device.permissions.refused.add('location');
  await openMap();
  await pressNearMe();

  await userEvent.press(
    await screen.findByRole('button', { name: 'Open Settings' }),
  );

  expect(environment.device.permissions.openSettings).toHaveBeenCalled();
});

test('Near me says when no position arrives', async () => {
  environment.device.geolocation.getCurrentPosition = () =>
    Promise.reject(new Error('Timeout'));
  await openMap();

  await pressNearMe();

  expect(
    await screen.findByText(/^Your position was not found/),
  ).toBeOnTheScreen();
});

test('a build without a map key offers the list', async () => {
  environment.device.MapView = undefined;
  await openMap();

  await userEvent.press(await screen.findByText('Show list'));

  expect(await screen.findByText('Restauro Villa Saragozza')).toBeOnTheScreen();
});

test('Near me skips a completed project that is nearer', async () => {
  await insertProject(environment.server, {
    status: 'completed',
    lat: 44.49,
    lng: 11.33,
  });
  await openMap();

  await pressNearMe();

  expect(
    await screen.findByText('360 m away · Via Saragozza 88'),
  ).toBeOnTheScreen();
});

test('the pin of a completed project says so', async () => {
  await insertProject(environment.server, {
    code: '25-001',
    title: 'Loft',
    status: 'completed',
    lat: 44.49,
    lng: 11.33,
  });

  await openMap();

  expect(await screen.findByText('25-001 Loft · Completed')).toBeOnTheScreen();
});

import { screen, userEvent } from '@testing-library/react-native';
import { pressButton } from '../support/appActions';
import { insertPhotos, insertProjectFolder } from '../support/fileRecords';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';

const environment = setUpTestEnvironment();

test('Next photo shows the older neighbour', async () => {
  const { server } = environment;
  await insertPhotos(server, await insertProjectFolder(server), 2);
  await renderSignedInApp(environment);
  await userEvent.press(await screen.findByRole('tab', { name: 'Projects' }));
  await pressButton(/^26-014/);
  await pressButton(/^Foto cantiere/);
  await pressButton('IMG_2.jpg');

  await pressButton('Next photo');

  expect(
    await screen.findByRole('img', { name: 'IMG_1.jpg' }),
  ).toBeOnTheScreen();
});

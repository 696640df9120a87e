import { act, fireEvent, screen } from '@testing-library/react-native';
import { pressButton } from '../support/appActions';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';
import { waitUntilAbsent } from '../support/waitUntilAbsent';

const environment = setUpTestEnvironment();

async function searchProjects(text: string) {
  await renderSignedInApp(environment);
  await pressButton(/^No appointments/);
  await pressButton(/^Project:/);
  fireEvent.changeText(await screen.findByRole('searchbox'), text);
}

test('the picker opens again without its search', async () => {
  await searchProjects('Villa');
  await pressButton('Close');
  await waitUntilAbsent(() => screen.queryByRole('searchbox'));

  await pressButton(/^Project:/);

  expect(await screen.findByRole('searchbox')).toHaveDisplayValue('');
});

test('the search text survives a lost connection', async () => {
  const { connectivity } = environment.device;
  await searchProjects('Villa');

  await act(async () => connectivity.setConnected(false));
  await waitUntilAbsent(() =>
    screen.queryByDisplayValue('Villa', { includeHiddenElements: true }),
  );
  await act(async () => connectivity.setConnected(true));

  expect(await screen.findByDisplayValue('Villa')).toBeOnTheScreen();
});

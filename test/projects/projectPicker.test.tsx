import { act, fireEvent, screen } from '@testing-library/react-native';
import { pressButton } from '../support/appActions';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';
import { waitUntilAbsent } from '../support/waitUntilAbsent';

const environment = setUpTestEnvironment();

test('the search text survives a lost connection', async () => {
  const { connectivity } = environment.device;
  await renderSignedInApp(environment);
  await pressButton(/^No appointments/);
  await pressButton(/^Project:/);
  fireEvent.changeText(await screen.findByRole('searchbox'), 'Villa');

  await act(async () => connectivity.setConnected(false));
  await waitUntilAbsent(() =>
    screen.queryByDisplayValue('Villa', { includeHiddenElements: true }),
  );
  await act(async () => connectivity.setConnected(true));

  expect(await screen.findByDisplayValue('Villa')).toBeOnTheScreen();
});

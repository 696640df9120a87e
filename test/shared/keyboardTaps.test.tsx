import { fireEvent, screen } from '@testing-library/react-native';
import { ScrollView } from 'react-native';
import { pressButton } from '../support/appActions';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';

const environment = setUpTestEnvironment();

/** On a phone, each of these uses the first tap to dismiss the keyboard. */
function findTapConsumingScrollViews() {
  return screen
    .UNSAFE_getAllByType(ScrollView)
    .filter(({ props }) => props.keyboardShouldPersistTaps !== 'handled');
}

async function openAppointmentForm() {
  await renderSignedInApp(environment);
  await pressButton(/^No appointments/);
}

test('a sheet above a form takes the first tap', async () => {
  await openAppointmentForm();

  await pressButton(/^Project:/);
  await screen.findByRole('searchbox');

  expect(findTapConsumingScrollViews()).toHaveLength(0);
});

test('a dialog above a form takes the first tap', async () => {
  await openAppointmentForm();
  fireEvent.changeText(await screen.findByLabelText('Title'), 'Sopralluogo');

  await pressButton(/^(Back|Close|Cancel)$/);
  await screen.findByText('Discard changes?');

  expect(findTapConsumingScrollViews()).toHaveLength(0);
});

import { screen, userEvent } from '@testing-library/react-native';
import { pressButton } from '../support/appActions';

export async function openAppointmentForm() {
  await userEvent.press(await screen.findByRole('tab', { name: 'Calendar' }));
  await pressButton('New appointment');
}

export async function chooseOffset(name: string) {
  await userEvent.press(await screen.findByRole('radio', { name }));
}

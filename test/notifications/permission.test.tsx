import { screen, waitFor } from '@testing-library/react-native';
import { fillField } from '../calendar/formActions';
import { setCurrentTime } from '../calendar/setCurrentTime';
import { pressButton } from '../support/appActions';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';
import { chooseOffset, openAppointmentForm } from './appointmentActions';

const environment = setUpTestEnvironment();
beforeEach(() => setCurrentTime('2027-01-12T09:50'));

test('opening the appointment form does not request the permission', async () => {
  await renderSignedInApp(environment);
  await openAppointmentForm();

  await screen.findByLabelText('Title');

  expect(environment.device.notifier.permissionRequestCount).toBe(0);
});

test('choosing an offset requests the permission', async () => {
  await renderSignedInApp(environment);
  await openAppointmentForm();

  await chooseOffset('10 min');

  await waitFor(() =>
    expect(environment.device.notifier.permissionRequestCount).toBe(1),
  );
});

describe('on a phone that delays alarms', () => {
  beforeEach(async () => {
    environment.device.notifier.allowsExactAlarms = false;
    await renderSignedInApp(environment);
    await openAppointmentForm();
    await chooseOffset('30 min');
  });

  test('the form says so', async () => {
    expect(
      await screen.findByText('This phone may deliver your reminders late.'),
    ).toBeOnTheScreen();
  });

  test('the form opens the alarm settings', async () => {
    await pressButton('Allow alarms and reminders');

    expect(environment.device.notifier.openAlarmSettings).toHaveBeenCalled();
  });
});

describe('after a refusal that follows saving a reminder', () => {
  beforeEach(async () => {
    environment.device.notifier.grantsPermission = false;
    await renderSignedInApp(environment);
    await pressButton('Reminders');
    await pressButton('New reminder');
    await fillField('What to remember', 'Inviare le tavole');
    await pressButton('Save');
  });

  test('the list says that notifications are off', async () => {
    expect(await screen.findByText(/^Notifications are off/)).toBeOnTheScreen();
  });

  test("the list opens the system's settings", async () => {
    await pressButton('Open Settings');

    expect(environment.device.permissions.openSettings).toHaveBeenCalled();
  });
});

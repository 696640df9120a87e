import { screen, userEvent } from '@testing-library/react-native';
import { insertProject, insertRow } from '../support/records';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';

const environment = setUpTestEnvironment();

async function openClient(values: Record<string, string>) {
  const { server } = environment;
  const clientId = await insertRow(server, 'clients', {
    name: 'Agricola Colli',
    ...values,
  });
  await insertProject(server, { clientId });
  await renderSignedInApp(environment);
  await userEvent.press(await screen.findByRole('tab', { name: 'Clients' }));
  await userEvent.press(await screen.findByText('Agricola Colli'));
  await screen.findByText('Contacts');
}

test('Call dials the client’s number', async () => {
  await openClient({ phone: '+39 051 000 0000' });

  await userEvent.press(screen.getByRole('button', { name: 'Call' }));

  expect(environment.device.openUrl).toHaveBeenCalledWith('tel:+390510000000');
});

test('E-mail says when no app handles the address', async () => {
  environment.device.openUrl.mockRejectedValue(new Error('No handler'));
  await openClient({ email: 'info@colli.example' });

  await userEvent.press(screen.getByRole('button', { name: 'E-mail' }));

  expect(
    await screen.findByText('No e-mail app is set up on this device.'),
  ).toBeOnTheScreen();
});

test('a company shows its partita IVA and its codice fiscale', async () => {
  await openClient({ tax_id: '00000000011', vat_number: '00000000022' });

  expect(screen.getByText('P. IVA 00000000022')).toBeOnTheScreen();
  expect(screen.getByText('Codice fiscale 00000000011')).toBeOnTheScreen();
});

test('a client without contact details offers no action', async () => {
  await openClient({});

  expect(screen.getByText('No contact details')).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: /^(Call|E-mail)$/ })).toBeNull();
});

test('the second number of a field has its own row', async () => {
  await openClient({ phone: '051/6123456-333/1234567' });

  await userEvent.press(screen.getByRole('button', { name: '333/1234567' }));

  expect(environment.device.openUrl).toHaveBeenCalledWith('tel:3331234567');
});

test('an ambiguous number can be copied but not dialled', async () => {
  await openClient({ phone: '051 6123456/7' });

  expect(screen.getByText('051 6123456/7')).toHaveProp('selectable', true);
  expect(screen.queryByRole('button', { name: /Call|051/ })).toBeNull();
});

test('the opening hours beside a number stay visible', async () => {
  await openClient({ phone: 'Ufficio (9-13): 051 6123456' });

  expect(screen.getByText('Ufficio (9-13): 051 6123456')).toBeOnTheScreen();
});

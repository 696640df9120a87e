import { act, screen, waitFor } from '@testing-library/react-native';
import { insertProject, insertRow } from '../support/records';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';
import { setUpRequestLog } from '../support/requestLog';

const HOME_PATHS = ['/home-summary', '/activity'];
const HOUR_MS = 3_600_000;

const environment = setUpTestEnvironment();
const log = setUpRequestLog();

function insertAppointment(title: string) {
  return insertRow(environment.server, 'appointments', {
    ownerId: environment.server.accounts.member.id,
    title,
    startAt: new Date(Date.now() + HOUR_MS),
    endAt: new Date(Date.now() + 2 * HOUR_MS),
  });
}

/** Delays the socket's handshake until the returned function is called, which resolves when the socket is open. */
function holdSocket() {
  const { device } = environment;
  const { openSocket } = device;
  let connect: (onOpen: () => void) => void;
  device.openSocket = (url, token, handlers) => {
    let closeSocket = () => {};
    connect = onOpen => {
      closeSocket = openSocket(url, token, {
        ...handlers,
        onOpen() {
          handlers.onOpen();
          onOpen();
        },
      });
    };
    return () => closeSocket();
  };
  return () => new Promise<void>(resolve => connect(resolve));
}

/** Launches the app, and returns the function that delivers the responses to the requests that need no other response. */
async function launchUntilFirstResponses() {
  log.holdsResponses = true;
  await renderSignedInApp(environment);
  await waitFor(() => {
    const answeredPaths = log.requests
      .filter(request => request.isAnswered)
      .map(request => request.path);
    expect(answeredPaths).toEqual(expect.arrayContaining(HOME_PATHS));
  });
  const firstRequests = [...log.requests];
  return () => firstRequests.forEach(request => request.releaseResponse());
}

test('one round of parallel requests fills Home', async () => {
  const { server } = environment;
  await insertProject(server, { title: 'Villa Saragozza' });
  await server.query("UPDATE projects SET status = 'completed'");
  await insertAppointment('Sopralluogo');
  holdSocket();
  const deliverResponses = await launchUntilFirstResponses();

  deliverResponses();

  expect(await screen.findByText('Sopralluogo')).toBeOnTheScreen();
  expect(await screen.findByText(/Villa Saragozza/)).toBeOnTheScreen();
});

test('the socket opening does not discard the responses that fill Home', async () => {
  await insertAppointment('Sopralluogo');
  const openSocket = holdSocket();
  const deliverResponses = await launchUntilFirstResponses();

  await openSocket();
  deliverResponses();

  expect(await screen.findByText('Sopralluogo')).toBeOnTheScreen();
});

test('a change between the first responses and the handshake is not missed', async () => {
  const openSocket = holdSocket();
  const deliverResponses = await launchUntilFirstResponses();
  await insertAppointment('Sopralluogo');
  log.holdsResponses = false;

  await openSocket();
  deliverResponses();

  expect(await screen.findByText('Sopralluogo')).toBeOnTheScreen();
});

test('without a change, the handshake repeats no request', async () => {
  const { server, device } = environment;
  await server.query("UPDATE users SET language = 'en'");
  let reportNoChange = () => {};
  device.openSocket = (_url, _token, { onOpen, onMessage }) => {
    reportNoChange = () => {
      onOpen();
      onMessage('{"heartbeat": true, "unchangedForMs": 600000}');
    };
    return () => {};
  };
  await renderSignedInApp(environment);
  await screen.findByText('No appointments');

  await act(async () => reportNoChange());

  expect(log.listPaths().filter(path => path === '/me')).toEqual(['/me']);
});

test('one request checks the access to 20 recent projects', async () => {
  const { server, device } = environment;
  const projects = [];
  for (let index = 0; index < 20; index++) {
    const id = await insertProject(server);
    projects.push({ id, code: `26-${index}`, title: 'Villa', folders: [] });
  }
  await device.keyValueStore.setItem(
    `recentProjects.${server.accounts.member.id}.v1`,
    JSON.stringify(projects),
  );
  holdSocket();

  await launchUntilFirstResponses();

  await waitFor(() =>
    expect(
      log.listPaths().filter(path => path.startsWith('/projects')),
    ).toEqual(['/projects']),
  );
});

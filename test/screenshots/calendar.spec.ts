import { insertAppointment } from '../calendar/calendarRecords';
import { test } from '../support/browserFixtures';
import { pressButton } from '../support/folderActions';
import { blockRequests, waitForState } from '../support/queryStates';
import { insertProject } from '../support/records';
import type { TestServer } from '../support/server';

const BASELINE_WEEK = [
  ['Rilievo casale', '11T09:00', '11T11:00'],
  ['Sopralluogo copertura', '12T10:30', '12T11:30', 'Via Saragozza 88'],
  ['Riunione con impresa', '12T13:00', '12T14:30', 'Studio'],
  ['Consegna SCIA', '12T14:00', '12T15:30', 'Comune di Bologna'],
  ['Telefonata al catasto', '12T12:00', '12T12:10'],
  ['Cliente Reno', '13T15:00', '13T17:00'],
  ['Direzione lavori', '14T08:30', '14T11:30'],
  ['Notaio', '15T11:00', '15T12:30'],
  ['Rilievo topografico Valverde', '13T09:00', '15T17:00', 'Imola'],
  ['Commissione paesaggio', '21T09:00', '21T12:00'],
];
const OVERLAPPING_APPOINTMENTS = [
  ['Collaudo statico', '12T09:00', '12T11:00', 'San Lazzaro di Savena'],
  ['Verifica ponteggi', '12T09:30', '12T11:15'],
  ['Consegna serramenti', '12T10:00', '12T10:45'],
  ['Corso sulla sicurezza', '11T09:00', '12T18:00', 'Ordine degli Architetti'],
  ['Fiera del restauro', '10T09:00', '17T18:00', 'Ferrara'],
  ['Getto del solaio', '12T07:00', '13T09:00'],
];

async function insertAppointments(server: TestServer, rows: string[][]) {
  const projectId = await insertProject(server, { code: '26-014' });
  for (const [title, start, end, place] of rows) {
    await insertAppointment(server, {
      title,
      startAt: `2027-01-${start}+01:00`,
      endAt: `2027-01-${end}+01:00`,
      place,
      projectId: place && projectId,
    });
  }
}

test.use({ seed: 'accounts' });
test.beforeEach(({ page }) =>
  page.clock.install({ time: '2027-01-12T09:41+01:00' }),
);

for (const [state, rows] of [
  ['baseline', BASELINE_WEEK],
  ['overlapping', [...BASELINE_WEEK, ...OVERLAPPING_APPOINTMENTS]],
  ['empty', []],
] as [string, string[][]][]) {
  test(`calendar ${state}`, async ({ phone, server, t, saveScreenshot }) => {
    await insertAppointments(server, rows);
    await phone.launchSignedIn();
    await phone.openTab(t('common.tabs.Calendar'));
    for (const view of ['day', 'week', 'month'] as const) {
      await phone.openTab(t(`calendar.views.${view}`));
      await saveScreenshot(`calendar-${view}-${state}`);
    }
  });
}

test('calendar loading and error', async ({
  page,
  phone,
  server,
  t,
  saveScreenshot,
}) => {
  await blockRequests(server, 'loading', '/appointments');
  await phone.launchSignedIn();
  await phone.openTab(t('common.tabs.Calendar'));
  await saveScreenshot('calendar-day-loading');
  await phone.openTab(t('calendar.views.month'));
  await saveScreenshot('calendar-month-loading');

  await server.clearFaults();
  await blockRequests(server, 'error', '/appointments');
  await pressButton(page, t('calendar.next.month'));
  await waitForState(page, t, 'error');
  await saveScreenshot('calendar-month-error');
  await phone.openTab(t('calendar.views.day'));
  await saveScreenshot('calendar-day-error');
});

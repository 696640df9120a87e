import { chooseSpreadsheet } from '../../support/importActions';
import { test } from '../../support/officeFixtures';
import {
  blockRequests,
  UNLOADED_STATES,
  waitForState,
} from '../../support/queryStates';

const CLIENT_LINES = [
  'Cognome;Nome;C.F.;P. IVA;Cell.;Comune;Agente',
  'Malaguti;Chiara;TSTTST80A41A944X;;333 000 0001;Bologna;LB',
  'Vivai Appennino S.r.l.;;;09234560017;051 000 0002;Casalecchio;',
  'D’Aquino;Niccolò;TSTTST80A01H501G;;347 000 0003;Forlì;LB',
  'Condominio Girasole;;90000000991;;;Modena;',
  'Bentivoglio;Ada;;;339 000 0004;Bologna;',
];
const QUOTES_HEADER =
  'Numero;Data;Commessa;Stato;Descrizione;Q.tà;Prezzo;Cassa;IVA';

test('import', async ({ office, page, server, t, saveScreenshot }) => {
  await server.query(`INSERT INTO clients (name, tax_id, vat_number, phone, address) VALUES
    ('Vivai Appennino S.r.l.', NULL, '09234560017', '051 999 0002', NULL),
    ('Condominio Girasole', '90000000991', NULL, NULL, 'Modena')`);
  await office.openSignedIn('import');
  await page.getByText(t('office.imports.introduction')).waitFor();
  await saveScreenshot('import');

  await chooseSpreadsheet(page, t('common.tabs.Clients'), CLIENT_LINES);
  await page.getByRole('table').waitFor();
  await saveScreenshot('import-preview');

  await page.getByRole('button', { name: 'Agente' }).click();
  await saveScreenshot('import-column-menu');

  await page.keyboard.press('Escape');
  await page
    .getByRole('button', {
      name: t('office.imports.formats.clients.commit', { count: 4 }),
    })
    .click();
  await page.getByText(t('office.imports.formats.clients.imported')).waitFor();
  await saveScreenshot('import-receipt');
});

test('import of quotes', async ({
  office,
  page,
  server,
  t,
  saveScreenshot,
}) => {
  const [{ number, date, code }] = await server.query(
    'SELECT number, issued_at::text AS date, code FROM quotes JOIN projects ON projects.id = project_id ORDER BY number LIMIT 1',
  );
  const newLines = Array.from(
    { length: 120 },
    (_, index) =>
      `N-${index};08/01/2027;${code};Bozza;Rilievo del lotto ${index};2;1.250,00;4%;22%`,
  );
  await office.openSignedIn('import');
  await chooseSpreadsheet(page, t('quotes.title'), [
    QUOTES_HEADER,
    `${number};${date};${code};Rifiutato;Progetto esecutivo;1;6.000,00;4%;22%`,
    ';;;;Totale;;6.000,00;;',
    ...newLines,
  ]);
  await page.getByRole('table').waitFor();
  await saveScreenshot('import-quotes');
});

test('import with errors', async ({ office, page, t, saveScreenshot }) => {
  await office.openSignedIn('import');
  await chooseSpreadsheet(page, t('quotes.title'), [
    QUOTES_HEADER,
    '1;31/02/2027;99-001;Bozza;Rilievo;1;600,00;4%;22%',
    '2;08/01/2027;99-002;Forse;Direzione dei lavori;8;da definire;4%;22%',
    'Stampato il 08/01/2027',
  ]);
  await page.getByRole('table').waitFor();
  await saveScreenshot('import-errors');

  await page
    .locator('input[type=file]')
    .setInputFiles('docs/examples/studio.xlsx');
  await page.getByLabel(t('office.imports.sheet')).selectOption('Clienti');
  await page.getByRole('button', { name: 'Ragione sociale' }).waitFor();
  await saveScreenshot('import-wrong-sheet');
});

for (const state of UNLOADED_STATES) {
  test(`import ${state}`, async ({
    office,
    page,
    server,
    t,
    saveScreenshot,
  }) => {
    await blockRequests(server, state, '/import-previews');
    await office.openSignedIn('import');
    await chooseSpreadsheet(page, t('common.tabs.Clients'), CLIENT_LINES);
    await waitForState(page, t, state);
    await saveScreenshot(`import-${state}`);
  });
}

import { screen } from '@testing-library/react-native';
import { insertProject } from '../support/records';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';

const environment = setUpTestEnvironment();

test('an activity type of a newer server is ignored', async () => {
  const { server } = environment;
  const projectId = await insertProject(server);
  await server.query(
    'ALTER TABLE activities DROP CONSTRAINT activities_type_check',
  );
  await server.query(
    `INSERT INTO activities (type, project_id, summary)
     VALUES ('invoice_sent', $1, 'Fattura inviata'), ('file_added', $1, 'Rilievo caricato')`,
    [projectId],
  );

  await renderSignedInApp(environment);

  await screen.findByText('Rilievo caricato');
  expect(screen.queryByText('Fattura inviata')).toBeNull();
});

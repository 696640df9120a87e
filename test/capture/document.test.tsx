import { act, screen, waitFor } from '@testing-library/react-native';
import type { PickedDocument } from '../../src/shared/device/capture';
import { pressButton } from '../support/appActions';
import { insertFile } from '../support/fileRecords';
import { setUpTestEnvironment } from '../support/renderApp';
import { launchCapture, pickPhotos, waitForFiles } from './support';

const environment = setUpTestEnvironment();

function createDocument(name: string) {
  const content = Buffer.from('AC1032');
  const uri = environment.device.fileSystem.addTemporaryFile(content);
  return { uri, name, sizeBytes: content.length };
}

async function pickDocuments(...documents: PickedDocument[]) {
  environment.device.documentPicker.pickDocuments.mockResolvedValueOnce(
    documents,
  );
  await pressButton('Document');
  await screen.findByText('Add files');
}

async function pressUpload() {
  await screen.findByRole('button', { name: 'Upload 1 file', disabled: false });
  await pressButton('Upload 1 file');
}

test('empty, oversized and unreadable files are refused by name, and the rest is uploaded', async () => {
  await launchCapture(environment);

  await pickDocuments(
    { name: 'Vuoto.pdf', sizeBytes: 0 },
    { name: 'Nuvola.e57', sizeBytes: 240e6 },
    { name: 'Cloud.pdf', sizeBytes: 10 },
    createDocument('Pianta.dwg'),
  );

  expect(screen.getByText(/^This file is empty/)).toBeOnTheScreen();
  expect(screen.getByText(/^Too large to upload: 240/)).toBeOnTheScreen();
  expect(screen.getByText(/^This file could not be read/)).toBeOnTheScreen();
  await pressUpload();
  expect(await waitForFiles(environment.server, 1)).toMatchObject([
    { name: 'Pianta.dwg' },
  ]);
});

test('Keep both leaves the file that has the name unchanged', async () => {
  const { server } = environment;
  await launchCapture(environment);
  const [location] = await server.query(
    'SELECT project_id AS "projectId", id AS "folderId" FROM folders WHERE is_default',
  );
  await insertFile(server, location, { name: 'pianta.dwg' });
  await pickDocuments(createDocument('Pianta.dwg'));

  await pressUpload();
  await pressButton('Keep both');

  const files = await waitForFiles(server, 2);
  expect(files.map(file => file.content_version)).toEqual([1, 1]);
});

test('offline, a document is queued with a warning that names are unchecked', async () => {
  await launchCapture(environment);
  await act(async () => environment.device.connectivity.setConnected(false));
  await pickDocuments(createDocument('Pianta.dwg'));
  await screen.findByText(/^The folder could not be checked/);

  await pressUpload();

  expect(await screen.findByText(/waiting for a connection/)).toBeOnTheScreen();
});

test('a reconnection does not interrupt the review with the unsent photos', async () => {
  const { device } = environment;
  await launchCapture(environment);
  await pickPhotos(device, 1);
  await pickDocuments(createDocument('Pianta.dwg'));
  await act(async () => device.connectivity.setConnected(false));

  await act(async () => device.connectivity.setConnected(true));

  expect(screen.queryByRole('button', { name: 'Later' })).toBeNull();
});

test('leaving the review removes the temporary copy', async () => {
  await launchCapture(environment);
  const document = createDocument('Pianta.dwg');
  await pickDocuments(document);

  await pressButton('Cancel');

  await waitFor(() =>
    expect(environment.device.fileSystem.files.has(document.uri)).toBe(false),
  );
});

import { expect, test } from '../support/browserFixtures';
import { insertProjectFolder } from '../support/fileRecords';
import { pressButton } from '../support/folderActions';
import { insertProject, insertRow } from '../support/records';
import { blockTransfers } from '../support/uploadActions';

let unblockTransfers: () => void;

/** Takes 8 shots, and lets 3 of them arrive in "Foto cantiere". */
test.beforeEach(async ({ page, phone, server }) => {
  const { projectId } = await insertProjectFolder(server);
  await insertRow(server, 'folders', { projectId, name: 'Rilievo' });
  await phone.launchSignedIn();
  await phone.setSwitch('camera', 'granted');
  unblockTransfers = await blockTransfers(page, 3);
  await pressButton(page, 'Add media');
  await pressButton(page, /^26-014/);
  await page.getByRole('button', { name: /^Foto cantiere/ }).waitFor();
  await pressButton(page, 'Camera');
  for (let shotCount = 0; shotCount < 8; shotCount++) {
    await pressButton(page, 'Take photo');
  }
  await page.getByText('8 photos', { exact: true }).waitFor();
  await pressButton(page, 'Done');
  await pressButton(page, 'Upload 8 photos');
  await expect(page.getByText('3 / 8')).toBeVisible();
});

test('after its folder is deleted, Uploads says that 3 shots are in the trash, and Change destination files all 8', async ({
  page,
  server,
}) => {
  await server.query('DELETE FROM folders WHERE is_default');
  unblockTransfers();
  await expect(
    page.getByText(/^3 photos that had arrived are in the trash/),
  ).toBeVisible();

  await pressButton(page, 'Change destination');
  await pressButton(page, /Folder$/);
  await page.getByRole('radio', { name: 'Rilievo' }).click();
  await pressButton(page, 'Upload here');

  await expect(page.getByText(/^8 photos saved to Rilievo/)).toBeVisible();
  expect(
    await server.query(
      'SELECT folders.name, count(*)::int FROM files JOIN folders ON folders.id = folder_id GROUP BY 1',
    ),
  ).toEqual([{ name: 'Rilievo', count: 8 }]);
});

test('after its folder moves to another project, Uploads says so', async ({
  page,
  server,
}) => {
  const projectId = await insertProject(server, { title: 'Casale San Luca' });

  await server.query('UPDATE folders SET project_id = $1 WHERE is_default', [
    projectId,
  ]);
  unblockTransfers();

  await expect(page.getByText('3 files were moved elsewhere')).toBeVisible();
  await expect(
    page.getByText('The folder was moved to another project').first(),
  ).toBeVisible();
});

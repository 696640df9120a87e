import { insertProjectFolder } from '../support/fileRecords';
import { dropFiles, getFolderPath } from '../support/officeFiles';
import { expect, test } from '../support/officeFixtures';

test('a page chosen offline opens when the connection returns', async ({
  office,
  page,
  context,
}) => {
  await office.openSignedIn('projects');
  await page.getByText('No projects yet').waitFor();
  await context.setOffline(true);
  await page.getByText('No connection').waitFor();

  await page.getByRole('link', { name: 'Clients' }).click();
  await context.setOffline(false);

  await expect(
    page.getByRole('heading', { name: 'Clients', exact: true }),
  ).toBeVisible();
});

test('a dialog chosen offline opens when the connection returns', async ({
  office,
  page,
  context,
  server,
}) => {
  const { projectId } = await insertProjectFolder(server);
  await office.openSignedIn(`projects/${projectId}/site`);
  await page.getByText('No plans yet').waitFor();
  await context.setOffline(true);
  await page.getByText('No connection').waitFor();

  await page.getByRole('button', { name: 'New observation' }).click();
  await context.setOffline(false);

  await expect(page.getByLabel('What did you find?')).toBeVisible();
});

test('files dropped offline are listed, and uploaded when the connection returns', async ({
  office,
  page,
  context,
  server,
}) => {
  const panel = page.getByRole('region', { name: 'Uploads' });
  await office.openSignedIn(getFolderPath(await insertProjectFolder(server)));
  await page.waitForLoadState('networkidle');
  await context.setOffline(true);

  await dropFiles(page, { 'Pianta.dwg': 'AC1032' });
  await expect(panel).toContainText('0 of 1 uploaded');
  await context.setOffline(false);

  await expect(panel).toContainText('1 of 1 uploaded');
});

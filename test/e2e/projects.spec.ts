import { expect, test } from '../support/browserFixtures';
import { insertProject } from '../support/records';

test('a member sees only the 2 assigned projects of 5', async ({
  page,
  phone,
  server,
}) => {
  for (const code of ['26-001', '26-002']) {
    await insertProject(server, { code });
  }
  for (const code of ['26-003', '26-004', '26-005']) {
    await insertProject(server, {
      code,
      assignees: [server.accounts.secondMember],
    });
  }
  await phone.launchSignedIn();
  await phone.openTab('Projects');

  await expect(page.getByRole('button', { name: /^26-00/ })).toHaveText([
    /26-002/,
    /26-001/,
  ]);
});

test('each project appears only under the tab of its status', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server, { code: '26-001', status: 'in_progress' });
  await insertProject(server, { code: '26-002', status: 'completed' });
  await phone.launchSignedIn();
  await phone.openTab('Projects');
  const rows = page.getByRole('button', { name: /^26-00/ });

  await expect(rows).toHaveText([/26-001/]);
  await page.getByRole('tab', { name: /Completed/ }).click();
  await expect(rows).toHaveText([/26-002/]);
});

test('a row shows a suspension that SQL makes', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server, { code: '26-001' });
  await phone.launchSignedIn();
  await phone.openTab('Projects');
  const row = page.getByRole('button', { name: /^26-001/ });
  await row.waitFor();

  await server.query("UPDATE projects SET status = 'suspended'");

  await expect(row).toHaveText(/Suspended/);
});

test('a project that SQL completes leaves the open tab', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server, { code: '26-001' });
  await phone.launchSignedIn();
  await phone.openTab('Projects');
  const row = page.getByRole('button', { name: /^26-001/ });
  await row.waitFor();

  await server.query("UPDATE projects SET status = 'completed'");

  await expect(row).toHaveCount(0);
});

test('the search forli finds Forlì', async ({ page, phone, server }) => {
  await insertProject(server, {
    code: '26-001',
    title: 'Frazionamento a Forlì',
  });
  await insertProject(server, { code: '26-002', title: 'Loft a Bologna' });
  await phone.launchSignedIn();
  await phone.openTab('Projects');

  await page.getByRole('searchbox').pressSequentially('forli');

  await expect(page.getByRole('button', { name: /^26-00/ })).toHaveText([
    /Forlì/,
  ]);
});

test('scrolling loads the following pages', async ({ page, phone, server }) => {
  for (let number = 1; number <= 120; number++) {
    await insertProject(server, {
      code: `P${number}`,
      title: `Pratica numero ${number}.`,
    });
  }
  await phone.launchSignedIn();
  await phone.openTab('Projects');
  await page.getByText('Pratica numero 120.').hover();

  await expect(async () => {
    await page.mouse.wheel(0, 3000);
    await expect(page.getByText('Pratica numero 1.')).toBeVisible({
      timeout: 300,
    });
  }).toPass();
});

test('a failed list recovers with Retry', async ({ page, phone, server }) => {
  await insertProject(server, { code: '26-001' });
  await server.addFault({ pathPrefix: '/projects', count: 1000 });
  await phone.launchSignedIn();
  await phone.openTab('Projects');
  const retryButton = page.getByRole('button', { name: 'Retry' });
  await retryButton.waitFor();

  await server.clearFaults();
  await retryButton.click();

  await expect(page.getByRole('button', { name: /^26-001/ })).toBeVisible();
});

test('a search never shows one tab’s projects under the other', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server, { code: '26-001', title: 'Villa' });
  await insertProject(server, { code: '26-002', title: 'Casale' });
  await phone.launchSignedIn();
  await phone.openTab('Projects');
  await page.getByRole('searchbox').fill('villa');
  const rows = page.getByRole('button', { name: /^26-00/ });
  await expect(rows).toHaveText([/Villa/]);
  await server.addFault({ pathPrefix: '/projects', action: 'hang', count: 10 });

  await page.getByRole('tab', { name: /Completed/ }).click();

  await expect(
    page.getByRole('progressbar', { name: 'Loading' }),
  ).toBeVisible();
  await expect(rows).toHaveCount(0);
});

test('the tab counts the projects in progress, as Home does', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server);
  await insertProject(server, { status: 'suspended' });
  await phone.launchSignedIn();

  await page.getByRole('button', { name: '1 Project in progress' }).click();

  await expect(page.getByRole('tab', { name: 'In progress 1' })).toBeVisible();
});

test('suspended projects follow the others under their own heading', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server, { code: '26-001' });
  await insertProject(server, { code: '26-002', status: 'suspended' });
  await insertProject(server, { code: '26-003', status: 'suspended' });
  await phone.launchSignedIn();

  await phone.openTab('Projects');

  const heading = page.getByRole('heading', { name: 'Suspended' });
  await expect(
    page.getByRole('button', { name: /^26-00/ }).or(heading),
  ).toHaveText([/26-001/, /^Suspended$/, /26-003/, /26-002/]);
});

test('Home’s count clears the tab and the search', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server, { code: '26-001' });
  await phone.launchSignedIn();
  const countButton = page.getByRole('button', {
    name: '1 Project in progress',
  });
  await countButton.click();
  await page.getByRole('tab', { name: /Completed/ }).click();
  await page.getByRole('searchbox').fill('casale');
  await phone.openTab('Home');

  await countButton.click();

  await expect(page.getByRole('searchbox')).toHaveValue('');
  await expect(page.getByRole('button', { name: /^26-001/ })).toBeVisible();
});

test('a search links to its matches in the other tab', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server, {
    code: '26-001',
    title: 'Casale',
    status: 'completed',
  });
  await phone.launchSignedIn();
  await phone.openTab('Projects');
  await page.getByRole('searchbox').fill('casale');

  await page.getByRole('button', { name: 'Show completed' }).click();

  await expect(page.getByRole('button', { name: /^26-001/ })).toBeVisible();
});

test('a search on a stalled link shows that it is pending', async ({
  page,
  phone,
  server,
}) => {
  await insertProject(server, { code: '26-001' });
  await phone.launchSignedIn();
  await phone.openTab('Projects');
  await page.getByRole('button', { name: /^26-001/ }).waitFor();
  await server.addFault({ pathPrefix: '/projects', action: 'hang', count: 10 });

  await page.getByRole('searchbox').fill('casale');

  await expect(
    page.getByRole('progressbar', { name: 'Searching' }),
  ).toBeVisible();
});

test('a row shows the address as it was written', async ({
  page,
  phone,
  server,
}) => {
  const address = 'Via Roma 1, 40026 Imola (BO), scala B';
  await insertProject(server, { address });
  await phone.launchSignedIn();

  await phone.openTab('Projects');

  await expect(page.getByRole('button', { name: address })).toBeVisible();
});

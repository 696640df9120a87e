import { mkdir, mkdtemp, readFile, writeFile } from 'node:fs/promises';
import { dirname, join } from 'node:path';
import { test, type Locator, type Page } from '@playwright/test';
import type { FolderLocation } from './fileRecords';
import type { TestServer } from './server';

export function getFolderPath({ projectId, folderId }: FolderLocation) {
  return `projects/${projectId}/files?folder=${folderId}`;
}

/** Writes files for a drop or a picker, and returns the paths of the top-level entries. A path that ends with / is a directory. */
export async function writeLocalFiles(
  contentByPath: Record<string, string | Uint8Array>,
) {
  await mkdir(test.info().outputDir, { recursive: true });
  const root = await mkdtemp(join(test.info().outputDir, 'local-'));
  for (const [path, content] of Object.entries(contentByPath)) {
    await mkdir(join(root, dirname(`${path}x`)), { recursive: true });
    if (!path.endsWith('/')) {
      await writeFile(join(root, path), content);
    }
  }
  return [
    ...new Set(
      Object.keys(contentByPath).map(path => join(root, path.split('/')[0]!)),
    ),
  ];
}

/** Drags files and directories from the disk onto `target`, as the operating system does. Returns the function that drops them. */
export async function dragPaths(target: Locator, paths: string[]) {
  const page = target.page();
  const box = (await target.boundingBox())!;
  const session = await page.context().newCDPSession(page);
  const sendEvent = (type: 'dragEnter' | 'dragOver' | 'drop') =>
    session.send('Input.dispatchDragEvent', {
      type,
      x: box.x + box.width / 2,
      y: box.y + box.height / 2,
      data: { items: [], files: paths, dragOperationsMask: 1 },
    });
  await sendEvent('dragEnter');
  await sendEvent('dragOver');
  return () => sendEvent('drop');
}

/** Drops files on the open folder of the Files tab. */
export async function dropFiles(
  page: Page,
  contentByPath: Record<string, string | Uint8Array>,
) {
  const paths = await writeLocalFiles(contentByPath);
  await page.locator('nav [data-folder-id]').first().waitFor();
  await (
    await dragPaths(page.getByRole('searchbox'), paths)
  )();
}

/** Returns each file as "Folder/Subfolder/name", in order. */
export async function listStoredPaths(server: TestServer) {
  const rows = await server.query(`
    WITH RECURSIVE paths AS (
      SELECT id, name::text COLLATE "C" AS path FROM folders WHERE parent_id IS NULL
      UNION ALL SELECT folders.id, path || '/' || name COLLATE "C" FROM folders JOIN paths ON paths.id = parent_id
    )
    SELECT path || '/' || name COLLATE "C" AS path FROM files JOIN paths ON paths.id = folder_id ORDER BY 1`);
  return rows.map(({ path }) => path);
}

/** Runs `action`, and returns the download that it starts. */
export async function readDownload(page: Page, action: () => Promise<unknown>) {
  const [download] = await Promise.all([
    page.waitForEvent('download'),
    action(),
  ]);
  return {
    name: download.suggestedFilename(),
    content: await readFile(await download.path()),
  };
}

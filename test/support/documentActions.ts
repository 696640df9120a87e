import type { Page } from '@playwright/test';
import type { TFunction } from 'i18next';
import { chooseImageFiles } from './captureActions';
import { pressButton } from './folderActions';

export function createDocumentFile(name: string, content = 'AC1032') {
  return { name, mimeType: 'image/vnd.dwg', buffer: Buffer.from(content) };
}

/** From Home, opens Capture for project 26-014 and picks `files` as documents. */
export async function pickDocuments(
  page: Page,
  t: TFunction,
  files: Parameters<typeof chooseImageFiles>[2],
) {
  await pressButton(page, t('common.addMedia'));
  await pressButton(page, /^26-014/);
  await chooseImageFiles(page, t('capture.sources.document'), files);
}

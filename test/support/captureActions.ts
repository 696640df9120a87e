import type { Page } from '@playwright/test';
import type { TFunction } from 'i18next';
import { pressButton } from './folderActions';
import { createJpeg } from './jpeg';

type ImageFiles =
  string[] | { name: string; mimeType: string; buffer: Buffer }[];

/** Returns small distinct photos named IMG_0001.jpg and onwards. */
export function createImageFiles(count: number) {
  return Array.from({ length: count }, (_, index) => ({
    name: `IMG_${String(index + 1).padStart(4, '0')}.jpg`,
    mimeType: 'image/jpeg',
    buffer: createJpeg(),
  }));
}

/** Presses a button that opens the preview's library, scanner or file picker, and answers with `files`. */
export async function chooseImageFiles(
  page: Page,
  buttonName: string,
  files: ImageFiles,
) {
  const fileChooser = page.waitForEvent('filechooser');
  await page.getByRole('button', { name: buttonName, exact: true }).click();
  await (await fileChooser).setFiles(files);
}

/** From Home, opens Capture for the demo studio's main project. */
export async function openDemoCapture(page: Page, t: TFunction) {
  await pressButton(page, t('common.addMedia'));
  await page.getByRole('searchbox').fill('Restauro Villa Saragozza');
  await pressButton(page, /^26-014.*Restauro Villa Saragozza/);
}

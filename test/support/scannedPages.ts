import type { Page } from '@playwright/test';
import { createImageFiles } from './captureActions';

const A4_SIZE_AT_72_DPI = { width: 595, height: 842 };

/** Renders numbered A4 pages of text, as the scanner would return them. */
export async function createScannedPages(
  page: Page,
  pageCount: number,
  { dotsPerInch = 72 } = {},
) {
  const documentPage = await page
    .context()
    .browser()!
    .newPage({
      viewport: A4_SIZE_AT_72_DPI,
      deviceScaleFactor: dotsPerInch / 72,
    });
  const files = createImageFiles(pageCount);
  for (const [index, file] of files.entries()) {
    await documentPage.setContent(
      `<meta name="viewport" content="width=device-width">
      <body style="margin: 56px; background: white"><h2>Verbale, foglio ${index + 1}</h2>
      ${`<p>${'Sopralluogo eseguito alla presenza del committente e dell’impresa. '.repeat(5)}`.repeat(7)}`,
    );
    file.buffer = await documentPage.screenshot({ type: 'jpeg' });
  }
  await documentPage.close();
  return files;
}

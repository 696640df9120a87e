import type { Page } from '@playwright/test';

/** Chooses a file in the card named `cardName`: the path of a file, or the lines of a CSV file. */
export async function chooseSpreadsheet(
  page: Page,
  cardName: string,
  source: string | string[],
) {
  await page
    .getByRole('region', { name: cardName })
    .locator('input[type=file]')
    .setInputFiles(
      typeof source === 'string'
        ? source
        : {
            name: `${cardName}.csv`,
            mimeType: 'text/csv',
            buffer: Buffer.from(source.join('\r\n')),
          },
    );
}

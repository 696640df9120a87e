import type { Page } from '@playwright/test';
import { pressButton, selectFriday } from './folderActions';

export async function openReportForm(page: Page) {
  await selectFriday(page);
  await pressButton(page, 'Photo report');
}

export async function uploadReport(page: Page, folderName = /^Foto cantiere/) {
  await pressButton(page, 'Create report');
  await page.getByText(/^Page 1 of/).waitFor();
  await pressButton(page, 'Save to folder');
  await page.getByRole('radio', { name: folderName }).click();
}

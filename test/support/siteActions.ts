import type { Page } from '@playwright/test';
import type { Phone } from './browserFixtures';
import { openProject } from './folderActions';

/** Launches the app and opens the Site tab of the project of `insertProjectFolder`. */
export async function openSiteTab(page: Page, phone: Phone) {
  await openProject(page, phone);
  await page.getByRole('tab', { name: /^Site/ }).click();
}

/** Ignores the screens that the current one covers. */
export function findText(page: Page, text: string | RegExp) {
  return page.getByText(text, { exact: true }).filter({ visible: true });
}

export function findPlanImage(page: Page) {
  return page.getByRole('img', { name: /^(Plan|Planimetria): / });
}

/** Taps the open plan at fractions of its sides. */
export async function tapPlan(page: Page, x: number, y: number) {
  const image = findPlanImage(page);
  // It waits until the plan is stable and uncovered.
  await image.hover();
  const box = (await image.boundingBox())!;
  await page.mouse.click(box.x + x * box.width, box.y + y * box.height);
}

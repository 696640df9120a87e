import type { Locator, Page } from '@playwright/test';

type RelativePoint = readonly [x: number, y: number];

const DIAGONAL: RelativePoint[] = [
  [0.75, 0.75],
  [0.5, 0.5],
];

/** Drags through `points`, which are fractions of the sides of `area`. */
export async function drawStroke(
  page: Page,
  area: Locator,
  points: readonly RelativePoint[] = DIAGONAL,
) {
  // It waits until the area is stable and uncovered.
  await area.hover();
  const box = (await area.boundingBox())!;
  for (const [index, [x, y]] of points.entries()) {
    await page.mouse.move(box.x + x * box.width, box.y + y * box.height, {
      steps: index === 0 ? 1 : 4,
    });
    if (index === 0) {
      await page.mouse.down();
    }
  }
  await page.mouse.up();
}

/** Draws in the open markup editor, once its photo has loaded. */
export async function drawMarkup(
  page: Page,
  points?: readonly RelativePoint[],
) {
  const canvas = page.getByRole('img', { name: /^(Photo with|Foto con) \d/ });
  await canvas.locator('svg').waitFor();
  await drawStroke(page, canvas, points);
}

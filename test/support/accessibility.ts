import type { Page } from '@playwright/test';
import axe from 'axe-core';

declare const window: Window & { axe: typeof axe };

const WCAG_TAGS = ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'];
// Asks for a tab stop on the preview's overflowing <div>. A native scroll view has its own accessibility actions.
const PREVIEW_ONLY_RULE = 'scrollable-region-focusable';
// react-native-web removes the role of a modal that another one covers, but not its `aria-modal`.
const COVERED_MODAL_SELECTOR = '[aria-modal]:not([role])';

async function listViolations(page: Page, options: axe.RunOptions) {
  // Evaluating axe takes longer than most of its runs, so each document does so once.
  if (await page.evaluate(() => !('axe' in window))) {
    await page.evaluate(axe.source);
  }
  const violations = await page.evaluate(
    async ([context, runOptions]) =>
      (await window.axe.run(context, runOptions)).violations,
    [
      { exclude: COVERED_MODAL_SELECTOR },
      // Otherwise axe also computes a selector for each element that passes.
      { ...options, resultTypes: ['violations'] },
    ] as [axe.ElementContext, axe.RunOptions],
  );
  return violations.flatMap(({ id, nodes }) =>
    nodes.map(node => `${id}: ${node.html}\n${node.failureSummary}`),
  );
}

/** Returns one description for each element that violates WCAG 2.2 at level A or AA. */
export function findWcagViolations(page: Page) {
  return listViolations(page, {
    runOnly: { type: 'tag', values: WCAG_TAGS },
    rules: { [PREVIEW_ONLY_RULE]: { enabled: false } },
  });
}

/** Checks the only rule that depends on the colour scheme. */
export function findContrastViolations(page: Page) {
  return listViolations(page, {
    runOnly: { type: 'rule', values: ['color-contrast'] },
  });
}

import AxeBuilder from '@axe-core/playwright';
import type { Page } from '@playwright/test';

const WCAG_TAGS = ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'];
// Asks for a tab stop on the preview's overflowing <div>. A native scroll view has its own accessibility actions.
const PREVIEW_ONLY_RULE = 'scrollable-region-focusable';
// react-native-web removes the role of a modal that another one covers, but not its `aria-modal`.
const COVERED_MODAL_SELECTOR = '[aria-modal]:not([role])';

function createAxeBuilder(page: Page) {
  return (
    new AxeBuilder({ page })
      // Otherwise axe also computes a selector for each element that passes.
      .options({ resultTypes: ['violations'] })
      .exclude(COVERED_MODAL_SELECTOR)
      // The legacy mode skips cross-origin frames, which the preview lacks, and saves a second page per run.
      .setLegacyMode()
  );
}

async function listViolations(builder: AxeBuilder) {
  const { violations } = await builder.analyze();
  return violations.flatMap(({ id, nodes }) =>
    nodes.map(node => `${id}: ${node.html}\n${node.failureSummary}`),
  );
}

/** Returns one description for each element that violates WCAG 2.2 at level A or AA. */
export function findWcagViolations(page: Page) {
  return listViolations(
    createAxeBuilder(page).withTags(WCAG_TAGS).disableRules(PREVIEW_ONLY_RULE),
  );
}

/** Checks the only rule that depends on the colour scheme. */
export function findContrastViolations(page: Page) {
  return listViolations(createAxeBuilder(page).withRules('color-contrast'));
}

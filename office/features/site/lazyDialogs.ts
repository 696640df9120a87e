import { createLazyComponent } from '../../../src/shared/createLazyComponent';

// The page opens without the code of its dialogs.
export const LazyChoosePlanFile = createLazyComponent(
  async () => (await import('./ChoosePlanFile')).ChoosePlanFile,
);

export const LazyMinutesDialog = createLazyComponent(
  async () => (await import('./MinutesDialog')).MinutesDialog,
);

export const LazyRenamePlanDialog = createLazyComponent(
  async () => (await import('./RenamePlanDialog')).RenamePlanDialog,
);

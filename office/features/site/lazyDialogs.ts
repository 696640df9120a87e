import { createLazyDialog } from '../../shared/createLazyDialog';

export const LazyChoosePlanFile = createLazyDialog(
  async () => (await import('./ChoosePlanFile')).ChoosePlanFile,
);

export const LazyMinutesDialog = createLazyDialog(
  async () => (await import('./MinutesDialog')).MinutesDialog,
);

export const LazyRenamePlanDialog = createLazyDialog(
  async () => (await import('./RenamePlanDialog')).RenamePlanDialog,
);

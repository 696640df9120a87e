import { createLazyComponent } from '../../../src/shared/createLazyComponent';

// The page opens without the code of its dialogs.
export const LazyObservationDialog = createLazyComponent(
  async () => (await import('./ObservationDialog')).ObservationDialog,
);

export const LazyObservationFormDialog = createLazyComponent(
  async () => (await import('./ObservationFormDialog')).ObservationFormDialog,
);

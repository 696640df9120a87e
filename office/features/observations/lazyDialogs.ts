import { createLazyDialog } from '../../shared/createLazyDialog';

export const LazyObservationDialog = createLazyDialog(
  async () => (await import('./ObservationDialog')).ObservationDialog,
);

export const LazyObservationFormDialog = createLazyDialog(
  async () => (await import('./ObservationFormDialog')).ObservationFormDialog,
);

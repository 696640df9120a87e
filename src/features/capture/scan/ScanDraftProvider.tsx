import { useEffect, useState, type ReactElement, type ReactNode } from 'react';
import { useDevice } from '../../../shared/device';
import { createFailureHandler } from '../../../shared/failureLog';
import { Screen } from '../../../shared/ui';
import { useCurrentUser } from '../../auth/currentUser';
import { ScanDraftContext } from '../../uploads/hooks/useScanDraft';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import { recoverOpenScan } from '../../uploads/storage/openScan';
import { ScanDraftStore } from '../../uploads/storage/ScanDraftStore';

/** Loads the current user's unsent scan before it renders `children`. */
export function ScanDraftProvider({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const device = useDevice();
  const userId = useCurrentUser().id;
  const queue = useUploadQueue();
  const [store] = useState(() => new ScanDraftStore(device, userId));
  const [result, setResult] = useState<{ error?: unknown }>();

  useEffect(() => {
    async function loadDraft(): Promise<void> {
      await store.load();
      const draft = store.getDraft();
      // The app ended after it queued the PDF and before it removed the draft.
      if (draft && queue.hasDocument(draft.id)) {
        await store.clear().catch(createFailureHandler('clear the scan draft'));
      }
      // Full storage must not keep the app from starting.
      await recoverOpenScan(device, store).catch(
        createFailureHandler('recover an open scan'),
      );
    }
    loadDraft().then(
      () => setResult({}),
      error => setResult({ error }),
    );
  }, [device, queue, store]);

  // Continuing without the stored draft would let a new scan overwrite it.
  if (result?.error) {
    throw result.error;
  }
  return result ? (
    <ScanDraftContext value={store}>{children}</ScanDraftContext>
  ) : (
    <Screen>{null}</Screen>
  );
}

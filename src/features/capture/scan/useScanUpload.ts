import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useDevice } from '../../../shared/device';
import { createFailureHandler } from '../../../shared/failureLog';
import { useScanDraftStore } from '../../uploads/hooks/useScanDraft';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import type { ScanDraft } from '../../uploads/storage/ScanDraftStore';
import { useRecentDestinations } from '../destination/useRecentDestinations';
import { assemblePdf, PageError } from './assemblePdf';

interface ScanUpload {
  /** The number of pages in the PDF so far. Undefined unless it is being assembled. */
  assembledPageCount: number | undefined;
  errorMessage: string | undefined;
  /** Assembles the PDF, queues it and removes the draft. */
  uploadScan(draft: ScanDraft): Promise<void>;
}

export function useScanUpload(onQueued: () => void): ScanUpload {
  const { t } = useTranslation();
  const device = useDevice();
  const queue = useUploadQueue();
  const store = useScanDraftStore();
  const { recordFolder } = useRecentDestinations();
  const [assembledPageCount, setAssembledPageCount] = useState<number>();
  const [errorMessage, setErrorMessage] = useState<string>();

  async function queuePdf(draft: ScanDraft): Promise<void> {
    // An interrupted upload resumes only once, so that a crash cannot repeat at every launch.
    const isResuming = draft.isSubmitted;
    await store.update({ isSubmitted: !isResuming });
    await assemblePdf(device, {
      pageUris: draft.pageIds.map(pageId => store.getPageUri(pageId)),
      title: draft.name.trim(),
      outputUri: store.getPdfUri(),
      onProgress: setAssembledPageCount,
    });
    await queue.queuePdf({
      id: draft.id,
      uri: store.getPdfUri(),
      name: draft.name,
      source: 'scan',
      destination: draft.destination,
      pageCount: draft.pageIds.length,
    });
  }

  async function uploadScan(draft: ScanDraft): Promise<void> {
    setErrorMessage(undefined);
    setAssembledPageCount(0);
    const releaseWakeLock = device.acquireWakeLock();
    try {
      await queuePdf(draft);
    } catch (error) {
      await store
        .update({ isSubmitted: false })
        .catch(createFailureHandler('reopen the scan draft'));
      setErrorMessage(
        error instanceof PageError
          ? t('capture.scan.pageFailed', { number: error.pageIndex + 1 })
          : t('capture.scan.assemblyFailed'),
      );
      setAssembledPageCount(undefined);
      return;
    } finally {
      releaseWakeLock();
    }
    recordFolder(draft.destination);
    onQueued();
    // If this fails, the next launch finds the PDF in the queue and removes the draft.
    await store.clear().catch(createFailureHandler('clear the scan draft'));
  }

  return { assembledPageCount, errorMessage, uploadScan };
}

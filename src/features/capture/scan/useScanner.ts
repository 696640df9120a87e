import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useDevice } from '../../../shared/device';
import { logFailure } from '../../../shared/failureLog';
import { useFormatters } from '../../../shared/format';
import { useToast } from '../../../shared/ui';
import { useScanDraftStore } from '../../uploads/hooks/useScanDraft';
import type { Destination } from '../../uploads/model';
import { closeScan, openScan } from '../../uploads/storage/openScan';

interface Scanner {
  isScanning: boolean;
  /** Adds the scanned pages to the draft, or starts one for `destination`. Returns whether a draft exists. */
  scanPages(destination: Destination): Promise<boolean>;
}

export function useScanner(): Scanner {
  const { t } = useTranslation();
  const { formatPattern } = useFormatters();
  const device = useDevice();
  const showToast = useToast();
  const store = useScanDraftStore();
  const [isScanning, setIsScanning] = useState(false);

  async function scanPages(destination: Destination): Promise<boolean> {
    setIsScanning(true);
    const date = formatPattern(new Date(), 'yyyy-MM-dd HH.mm');
    const name = t('capture.scan.defaultName', { date });
    const defaults = { destination, name };
    await openScan(device, store, defaults).then(
      uris =>
        closeScan(device, store, uris, defaults).catch(() =>
          showToast(t('capture.scan.pagesNotSaved')),
        ),
      error => {
        logFailure('scan', error);
        showToast(t('capture.scan.scannerFailed'));
      },
    );
    setIsScanning(false);
    return store.getDraft() !== null;
  }

  return { isScanning, scanPages };
}

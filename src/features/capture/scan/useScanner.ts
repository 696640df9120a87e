import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormatters } from '../../../shared/format';
import { useToast } from '../../../shared/ui';
import { useScanDraftStore } from '../../uploads/hooks/useScanDraft';
import type { Destination } from '../../uploads/model';

interface Scanner {
  isScanning: boolean;
  /** Adds the scanned pages to the draft, or starts one for `destination`. Returns whether a draft exists. */
  scanPages(destination: Destination): Promise<boolean>;
}

export function useScanner(): Scanner {
  const { t } = useTranslation();
  const { formatPattern } = useFormatters();
  const showToast = useToast();
  const store = useScanDraftStore();
  const [isScanning, setIsScanning] = useState(false);

  async function scanPages(destination: Destination): Promise<boolean> {
    setIsScanning(true);
    const date = formatPattern(new Date(), 'yyyy-MM-dd HH.mm');
    const name = t('capture.scan.defaultName', { date });
    const uris = await store.openScanner({ destination, name }).catch(() => {
      showToast(t('capture.scan.scannerFailed'));
      return [];
    });
    await store
      .addPages(uris, { destination, name })
      .catch(() => showToast(t('capture.scan.pagesNotSaved')));
    setIsScanning(false);
    return store.getDraft() !== null;
  }

  return { isScanning, scanPages };
}

import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useDevice } from '../../../shared/device';
import { EmptyState, Screen, ScrollContent } from '../../../shared/ui';
import { useScanDraft } from '../../uploads/hooks/useScanDraft';
import { PermissionDenied } from '../components/PermissionDenied';
import { ScanReview } from '../scan/ScanReview';
import { useScanner } from '../scan/useScanner';

export function ScanReviewScreen(): ReactElement {
  const { t } = useTranslation();
  const { permissions } = useDevice();
  const draft = useScanDraft();
  const { isScanning, scanPages } = useScanner();
  const [isCameraDenied, setIsCameraDenied] = useState(false);
  // Removing the last page removes the draft, and a new scan keeps its destination.
  const [destination, setDestination] = useState(draft?.destination);
  if (draft && draft.destination !== destination) {
    setDestination(draft.destination);
  }

  async function addPages(): Promise<void> {
    if (!(await permissions.request('camera'))) {
      setIsCameraDenied(true);
    } else if (destination) {
      await scanPages(destination);
    }
  }

  if (isCameraDenied) {
    return (
      <PermissionDenied
        screenTitle={t('capture.scan.title')}
        permission="camera"
        onClose={() => setIsCameraDenied(false)}
      />
    );
  }
  if (draft) {
    return (
      <ScanReview draft={draft} isScanning={isScanning} onAddPages={addPages} />
    );
  }
  return (
    <Screen title={t('capture.scan.title')} hidesAccessory>
      <ScrollContent>
        <EmptyState
          icon="scan"
          title={t('capture.scan.empty.title')}
          message={t('capture.scan.empty.message')}
          actions={[
            {
              label: t('capture.scan.addPages'),
              icon: 'add',
              isLoading: isScanning,
              onPress: addPages,
            },
          ]}
        />
      </ScrollContent>
    </Screen>
  );
}

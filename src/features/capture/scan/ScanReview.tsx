import { useEffect, useEffectEvent, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../../shared/theme';
import { Button, Screen } from '../../../shared/ui';
import { useScanDraftStore } from '../../uploads/hooks/useScanDraft';
import type { ScanDraft } from '../../uploads/storage/ScanDraftStore';
import { CancelButton } from '../components/CancelButton';
import { LeaveDialog } from '../components/LeaveDialog';
import { useMissingPart } from '../destination/useMissingPart';
import { useLeaveGuard } from '../hooks/useLeaveGuard';
import { AssemblyProgress } from './AssemblyProgress';
import { ScanForm } from './ScanForm';
import { useScanUpload } from './useScanUpload';

interface Props {
  draft: ScanDraft;
  isScanning: boolean;
  onAddPages(): void;
}

export function ScanReview({
  draft,
  isScanning,
  onAddPages,
}: Props): ReactElement {
  const { t } = useTranslation();
  const store = useScanDraftStore();
  const guard = useLeaveGuard(true);
  const { assembledPageCount, errorMessage, uploadScan } = useScanUpload(
    guard.replaceWithUploads,
  );
  const isUploadDisabled =
    useMissingPart(draft.destination) !== undefined || !draft.name.trim();
  const pageCount = draft.pageIds.length;

  const resumeInterruptedUpload = useEffectEvent(() => {
    if (draft.isSubmitted) {
      void uploadScan(draft);
    }
  });
  useEffect(() => resumeInterruptedUpload(), []);

  if (assembledPageCount !== undefined) {
    return (
      <Screen title={t('capture.scan.title')} leftAction={null} hidesAccessory>
        <AssemblyProgress
          assembledPageCount={assembledPageCount}
          pageCount={pageCount}
        />
      </Screen>
    );
  }
  return (
    <Screen
      title={t('capture.scan.title')}
      leftAction={<CancelButton />}
      hidesAccessory
      footer={
        <View style={styles.actions}>
          <Button
            variant="secondary"
            label={t('capture.scan.addPages')}
            isLoading={isScanning}
            onPress={onAddPages}
            style={styles.action}
          />
          <Button
            icon="cloudUpload"
            label={t('capture.scan.upload')}
            isDisabled={isScanning || isUploadDisabled}
            onPress={() => uploadScan(draft)}
            style={styles.action}
          />
        </View>
      }
    >
      <ScanForm draft={draft} errorMessage={errorMessage} />
      <LeaveDialog
        guard={guard}
        title={t('capture.scan.unsentTitle', { count: pageCount })}
        message={t('capture.scan.discardMessage')}
        isUploadDisabled={isUploadDisabled}
        onUpload={() => uploadScan(draft)}
        onDiscard={() => store.clear()}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
  action: { flexGrow: 1, flexBasis: 170 },
});

import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../../shared/theme';
import { Button, InlineMessage, Screen, useToast } from '../../../shared/ui';
import { useSave } from '../../uploads/hooks/useSave';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import type { Destination, Selection } from '../../uploads/model';
import { DestinationSection } from '../destination/DestinationSection';
import { useMissingPart } from '../destination/useMissingPart';
import { useRecentDestinations } from '../destination/useRecentDestinations';
import { getDiscardMessage } from '../getDiscardMessage';
import type { CaptureSources } from '../hooks/useCaptureSources';
import { useLeaveGuard } from '../hooks/useLeaveGuard';
import { CancelButton } from './CancelButton';
import { LeaveDialog } from './LeaveDialog';
import { SelectionGrid } from './SelectionGrid';
import { SourceOptions } from './SourceOptions';

interface Props {
  selection: Selection;
  destination: Destination;
  sources: CaptureSources;
  onChangeDestination(destination: Destination): void;
}

export function SelectionReview({
  selection,
  destination,
  sources,
  onChangeDestination,
}: Props): ReactElement {
  const { t } = useTranslation();
  const save = useSave();
  const queue = useUploadQueue();
  const showToast = useToast();
  const { recordFolder } = useRecentDestinations();
  const isDestinationMissing = useMissingPart(destination) !== undefined;
  const editor = queue.editSelection(selection.id);
  const { photos } = selection;
  const guard = useLeaveGuard(photos.length > 0);
  const [isSubmitting, setIsSubmitting] = useState(false);
  // Undefined uploads every photo.
  const [checkedIds, setCheckedIds] = useState<string[]>();
  const { isImporting, errorMessages } = sources.library;
  const uploadCount = (checkedIds ?? photos).length;

  async function uploadPhotos(photoIds?: string[]): Promise<void> {
    setIsSubmitting(true);
    recordFolder(destination);
    const isSaved = await save(editor.submit(photoIds));
    setCheckedIds(undefined);
    if (!isSaved) {
      setIsSubmitting(false);
    } else if (photoIds && photoIds.length < photos.length) {
      showToast(t('capture.selection.queued', { count: photoIds.length }));
      setIsSubmitting(false);
    } else {
      guard.replaceWithUploads();
    }
  }

  const uploadLabel =
    uploadCount > 0
      ? t('capture.selection.uploadPhotos', { count: uploadCount })
      : t('capture.selection.upload');
  return (
    <Screen
      title={t('common.addMedia')}
      leftAction={<CancelButton />}
      // The indicator would warn of the photos that are on this screen.
      hidesAccessory={isImporting || photos.length > 0}
      footer={
        <View style={styles.actions}>
          {photos.length > 1 && (
            <Button
              variant="secondary"
              label={t(
                `capture.selection.${checkedIds ? 'uploadAll' : 'uploadSome'}`,
              )}
              isDisabled={isImporting || isSubmitting}
              onPress={() => setCheckedIds(checkedIds ? undefined : [])}
              style={styles.modeButton}
            />
          )}
          <Button
            icon="cloudUpload"
            label={isImporting ? t('capture.selection.importing') : uploadLabel}
            isLoading={isImporting || isSubmitting}
            isDisabled={uploadCount === 0 || isDestinationMissing}
            onPress={() => uploadPhotos(checkedIds)}
            style={styles.uploadButton}
          />
        </View>
      }
    >
      <SelectionGrid
        selection={selection}
        checkedIds={checkedIds}
        onChangeCheckedIds={setCheckedIds}
      >
        <DestinationSection
          destination={destination}
          onChange={onChangeDestination}
        />
        {errorMessages.map(message => (
          <InlineMessage key={message} message={message} />
        ))}
        {!checkedIds && (
          <SourceOptions sources={sources} isCompact={photos.length > 0} />
        )}
      </SelectionGrid>
      <LeaveDialog
        guard={guard}
        title={t('capture.selection.unsentTitle', { count: photos.length })}
        message={getDiscardMessage(t, photos)}
        // Its Upload sends every photo, also those that the user left unchecked.
        isUploadDisabled={isDestinationMissing || checkedIds !== undefined}
        onUpload={uploadPhotos}
        onDiscard={() => editor.clear()}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
  modeButton: { flexGrow: 1 },
  uploadButton: { flexGrow: 3 },
});

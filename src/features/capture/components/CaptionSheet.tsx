import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';
import { spacing } from '../../../shared/theme';
import { Button, IconButton, Sheet, useBottomInset } from '../../../shared/ui';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import type { Selection } from '../../uploads/model';
import { CaptionField } from './CaptionField';
import { LocalImage } from './LocalImage';

interface Props {
  selection: Selection;
  isVisible: boolean;
  /** The photo's index in the selection. */
  index: number;
  onChangeIndex(index: number): void;
  onClose(): void;
}

/** Shows one selected photo with its caption, and steps through the others. */
export function CaptionSheet({
  selection: { id: selectionId, photos },
  isVisible,
  index,
  onChangeIndex,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const queue = useUploadQueue();
  const paddingBottom = Math.max(useBottomInset(), spacing.lg);
  const photo = photos[index];
  return (
    <Sheet
      isVisible={isVisible}
      title={t('capture.caption.title', {
        number: index + 1,
        total: photos.length,
      })}
      onClose={onClose}
      isFullHeight
    >
      {photo && (
        <>
          <LocalImage uri={queue.getFileUri(photo)} />
          <ScrollView
            keyboardShouldPersistTaps="handled"
            style={styles.form}
            contentContainerStyle={[styles.formContent, { paddingBottom }]}
          >
            <CaptionField
              key={photo.id}
              selectionId={selectionId}
              photo={photo}
            />
            <View style={styles.actions}>
              <IconButton
                icon="chevronLeft"
                label={t('capture.caption.previous')}
                isDisabled={index === 0}
                onPress={() => onChangeIndex(index - 1)}
              />
              <Button
                label={t('common.done')}
                onPress={onClose}
                style={styles.doneButton}
              />
              <IconButton
                icon="chevronRight"
                label={t('capture.caption.next')}
                isDisabled={index === photos.length - 1}
                onPress={() => onChangeIndex(index + 1)}
              />
            </View>
          </ScrollView>
        </>
      )}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  form: { flexGrow: 0 },
  formContent: { gap: spacing.md, padding: spacing.lg },
  actions: { flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  doneButton: { flex: 1 },
});

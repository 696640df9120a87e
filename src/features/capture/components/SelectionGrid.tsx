import { FlashList } from '@shopify/flash-list';
import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { spacing } from '../../../shared/theme';
import { Section, Text, useConfirm } from '../../../shared/ui';
import { useSave } from '../../uploads/hooks/useSave';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import {
  MAX_GROUP_SIZE,
  type LocalFile,
  type Selection,
} from '../../uploads/model';
import { getDiscardMessage } from '../getDiscardMessage';
import { CaptionSheet } from './CaptionSheet';
import { CheckablePhoto, PHOTO_MARGIN, SelectedPhoto } from './SelectedPhoto';

// Keeps the centre of a photo clear of its remove button.
const MIN_CELL_WIDTH = 89;

interface Props {
  selection: Selection;
  /** Given while the user checks the photos to upload. */
  checkedIds?: string[];
  onChangeCheckedIds?(checkedIds: string[]): void;
  children: ReactNode;
}

/** The selected photos, below `children`, which scroll with them. */
export function SelectionGrid({
  selection,
  checkedIds,
  onChangeCheckedIds,
  children,
}: Props): ReactElement {
  const { t } = useTranslation();
  const confirm = useConfirm();
  const save = useSave();
  const queue = useUploadQueue();
  const editor = queue.editSelection(selection.id);
  const { photos } = selection;
  const gridWidth = useWindowDimensions().width - 2 * GRID_PADDING;
  const [openIndex, setOpenIndex] = useState(0);
  const [isCaptionSheetVisible, setIsCaptionSheetVisible] = useState(false);

  function confirmDiscard(discardedPhotos: LocalFile[]): Promise<boolean> {
    return confirm({
      title: t('capture.selection.discardTitle', {
        count: discardedPhotos.length,
      }),
      message: getDiscardMessage(t, discardedPhotos),
      confirmLabel: t('common.discard'),
    });
  }

  async function removePhoto(photo: LocalFile): Promise<void> {
    const isReplaceable = photo.source === 'library' && !photo.caption;
    if (isReplaceable || (await confirmDiscard([photo]))) {
      await save(editor.removePhoto(photo.id));
    }
  }

  async function clearSelection(): Promise<void> {
    if (await confirmDiscard(photos)) {
      await save(editor.clear());
    }
  }

  function renderPhoto(photo: LocalFile, index: number): ReactElement {
    const photoProps = { uri: queue.getFileUri(photo), number: index + 1 };
    if (checkedIds) {
      const isChecked = checkedIds.includes(photo.id);
      return (
        <CheckablePhoto
          {...photoProps}
          isChecked={isChecked}
          onToggle={() =>
            onChangeCheckedIds?.(
              isChecked
                ? checkedIds.filter(id => id !== photo.id)
                : [...checkedIds, photo.id],
            )
          }
        />
      );
    }
    return (
      <SelectedPhoto
        {...photoProps}
        caption={photo.caption}
        onOpen={() => {
          setOpenIndex(index);
          setIsCaptionSheetVisible(true);
        }}
        onRemove={() => removePhoto(photo)}
      />
    );
  }

  return (
    <>
      <FlashList
        data={photos}
        keyExtractor={photo => photo.id}
        numColumns={Math.floor(gridWidth / MIN_CELL_WIDTH)}
        maintainVisibleContentPosition={{ disabled: true }}
        // The sheets of `children` are React descendants of this list, which would take their first tap.
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
        ListHeaderComponent={
          <View style={styles.header}>
            {children}
            {photos.length > 0 && (
              <Section
                title={
                  checkedIds
                    ? t('capture.selection.checkHeading')
                    : t('capture.selection.heading', {
                        count: photos.length,
                        max: MAX_GROUP_SIZE,
                      })
                }
                action={
                  checkedIds
                    ? undefined
                    : {
                        label: t('capture.selection.clear'),
                        onPress: clearSelection,
                      }
                }
              />
            )}
          </View>
        }
        renderItem={({ item, index }) => renderPhoto(item, index)}
        ListFooterComponent={
          photos.length > 0 && !checkedIds ? (
            <Text variant="secondary" color="textMuted" style={styles.hint}>
              {t('capture.selection.captionHint')}
            </Text>
          ) : null
        }
      />
      <CaptionSheet
        selection={selection}
        isVisible={isCaptionSheetVisible}
        index={openIndex}
        onChangeIndex={setOpenIndex}
        onClose={() => setIsCaptionSheetVisible(false)}
      />
    </>
  );
}

const GRID_PADDING = spacing.lg - PHOTO_MARGIN;

const styles = StyleSheet.create({
  content: { padding: GRID_PADDING },
  header: { gap: spacing.lg, padding: PHOTO_MARGIN, paddingBottom: spacing.xs },
  hint: { padding: PHOTO_MARGIN, paddingTop: spacing.sm },
});

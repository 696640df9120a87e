import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  MIN_TOUCH_SIZE,
  overlayColors,
  radii,
  spacing,
} from '../../../shared/theme';
import { Icon, Thumbnail, Touchable } from '../../../shared/ui';
import { SelectionMark } from '../../files/components/SelectionMark';

export const PHOTO_MARGIN = 3;

interface Props {
  uri: string;
  /** Starts at 1. */
  number: number;
  caption?: string;
  onOpen(): void;
  onRemove(): void;
}

export function SelectedPhoto({
  uri,
  number,
  caption,
  onOpen,
  onRemove,
}: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.cell}>
      <Touchable
        aria-label={
          caption
            ? t('capture.selection.photoWithCaption', { number, caption })
            : t('capture.selection.photo', { number })
        }
        onPress={() => onOpen()}
      >
        <Thumbnail localUri={uri} style={styles.thumbnail} />
        {caption ? (
          <View style={[styles.badge, styles.captionBadge]}>
            <Icon name="caption" size={14} fill={overlayColors.text} />
          </View>
        ) : null}
      </Touchable>
      <Touchable
        aria-label={t('capture.selection.removePhoto', { number })}
        onPress={() => onRemove()}
        style={styles.removeButton}
      >
        <View style={styles.badge}>
          <Icon name="close" size={16} fill={overlayColors.text} />
        </View>
      </Touchable>
    </View>
  );
}

export function CheckablePhoto({
  uri,
  number,
  isChecked,
  onToggle,
}: Pick<Props, 'uri' | 'number'> & {
  isChecked: boolean;
  onToggle(): void;
}): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.cell}>
      <Touchable
        role="checkbox"
        aria-checked={isChecked}
        aria-label={t('capture.selection.photo', { number })}
        onPress={() => onToggle()}
      >
        <Thumbnail localUri={uri} style={styles.thumbnail} />
        <View style={styles.mark}>
          <SelectionMark isSelected={isChecked} isOverPhoto />
        </View>
      </Touchable>
    </View>
  );
}

const styles = StyleSheet.create({
  cell: { padding: PHOTO_MARGIN },
  thumbnail: { aspectRatio: 1, borderRadius: radii.sm },
  badge: {
    width: 22,
    height: 22,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: overlayColors.scrim,
    borderRadius: radii.full,
  },
  captionBadge: { position: 'absolute', left: spacing.xs, bottom: spacing.xs },
  mark: { position: 'absolute', top: spacing.xs, right: spacing.xs },
  removeButton: {
    position: 'absolute',
    top: 0,
    right: 0,
    width: MIN_TOUCH_SIZE,
    height: MIN_TOUCH_SIZE,
    alignItems: 'flex-end',
    padding: PHOTO_MARGIN + spacing.xs,
  },
});

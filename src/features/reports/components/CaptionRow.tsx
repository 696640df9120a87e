import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { useFormatters } from '../../../shared/format';
import { spacing } from '../../../shared/theme';
import { IconButton, InputBox, Text, Thumbnail } from '../../../shared/ui';
import { getFileTimestamp } from '../../files/fileDates';
import { MAX_CAPTION_LENGTH } from '../../uploads/model';
import type { ReportForm } from '../reportForm';

const THUMBNAIL_SIZE = 86;

interface Props {
  photo: Schemas['FileItem'];
  /** The index in the form's `photos`. */
  index: number;
  /** Undefined for the only photo. */
  onRemove: (() => void) | undefined;
  isLocked: boolean;
}

/** One numbered photo of the report, with its caption. */
export function CaptionRow({
  photo,
  index,
  onRemove,
  isLocked,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatDateAndTime } = useFormatters();
  const { field } = useController<ReportForm, `photos.${number}.caption`>({
    name: `photos.${index}.caption`,
  });
  const number = index + 1;
  return (
    <View>
      <View style={styles.heading}>
        <Text variant="secondary" color="textMuted" style={styles.flexible}>
          <Text variant="label">{t('reports.photoNumber', { number })}</Text>
          {` · ${formatDateAndTime(getFileTimestamp(photo))}`}
        </Text>
        <IconButton
          icon="close"
          size={20}
          color="textMuted"
          label={t('reports.removePhoto', { number })}
          isDisabled={isLocked || !onRemove}
          onPress={() => onRemove?.()}
        />
      </View>
      <View style={styles.row}>
        <Thumbnail
          fileId={photo.id}
          contentVersion={photo.contentVersion}
          markup={photo.markup}
          size={THUMBNAIL_SIZE}
        />
        <View style={styles.flexible}>
          <InputBox
            aria-label={t('reports.captionLabel', { number })}
            placeholder={t('reports.captionPlaceholder')}
            value={field.value}
            onChangeText={field.onChange}
            maxLength={MAX_CAPTION_LENGTH}
            readOnly={isLocked}
            multiline
            returnKeyType="done"
            submitBehavior="blurAndSubmit"
          />
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  heading: {
    flexDirection: 'row',
    alignItems: 'center',
    marginRight: -spacing.md,
  },
  row: { flexDirection: 'row', gap: spacing.sm },
  flexible: { flex: 1 },
});

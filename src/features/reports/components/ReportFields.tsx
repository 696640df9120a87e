import type { ReactElement } from 'react';
import { useController, type UseFieldArrayReturn } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { FlatList, StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import { Card, Section, SwitchRow, TextField } from '../../../shared/ui';
import type { CaptionSaving } from '../hooks/useCaptionSaving';
import { MAX_TITLE_LENGTH, type ReportForm } from '../reportForm';
import { CaptionRow } from './CaptionRow';
import { LayoutPicker } from './LayoutPicker';

interface OptionsProps {
  photoCount: number;
  captionSaving: CaptionSaving;
  isLocked: boolean;
}

function ReportOptions({
  photoCount,
  captionSaving,
  isLocked,
}: OptionsProps): ReactElement {
  const { t } = useTranslation();
  const title = useController<ReportForm, 'title'>({ name: 'title' });
  const layout = useController<ReportForm, 'photosPerPage'>({
    name: 'photosPerPage',
  });
  return (
    <View style={styles.options}>
      <TextField
        ref={title.field.ref}
        label={t('reports.titleLabel')}
        value={title.field.value}
        onChangeText={title.field.onChange}
        error={title.fieldState.error && t('reports.titleRequired')}
        maxLength={MAX_TITLE_LENGTH}
        readOnly={isLocked}
        returnKeyType="done"
      />
      <LayoutPicker
        value={layout.field.value}
        onChange={layout.field.onChange}
        isDisabled={isLocked}
      />
      <Section title={t('files.photoCount', { count: photoCount })}>
        <Card>
          <SwitchRow
            title={t('reports.captions.save')}
            subtitle={t(
              captionSaving.isEnabled
                ? 'reports.captions.enabledHint'
                : 'reports.captions.disabledHint',
            )}
            value={captionSaving.isEnabled}
            onValueChange={captionSaving.setIsEnabled}
            isDisabled={isLocked}
          />
        </Card>
      </Section>
    </View>
  );
}

interface Props {
  photos: Schemas['FileItem'][];
  photoFields: UseFieldArrayReturn<ReportForm, 'photos'>;
  captionSaving: CaptionSaving;
  /** True while the report is created, which an edit would no longer reach. */
  isLocked: boolean;
}

/** The fields of the enclosing FormProvider. */
export function ReportFields({
  photos,
  photoFields: { fields, remove },
  captionSaving,
  isLocked,
}: Props): ReactElement {
  const photoById = new Map(photos.map(photo => [photo.id, photo]));
  return (
    // FlatList does not recycle rows, so a focused input never moves to another photo.
    <FlatList
      data={fields}
      renderItem={({ item, index }) => (
        <CaptionRow
          photo={photoById.get(item.fileId)!}
          index={index}
          onRemove={fields.length > 1 ? () => remove(index) : undefined}
          isLocked={isLocked}
        />
      )}
      ListHeaderComponent={
        <ReportOptions
          photoCount={fields.length}
          captionSaving={captionSaving}
          isLocked={isLocked}
        />
      }
      initialNumToRender={12}
      removeClippedSubviews={false}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
    />
  );
}

const styles = StyleSheet.create({
  content: { padding: spacing.lg },
  options: { gap: spacing.lg },
});

import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { createStylesHook, radii, spacing } from '../../../shared/theme';
import { Field, Text, Touchable } from '../../../shared/ui';
import { PHOTOS_PER_PAGE_OPTIONS } from '../reportForm';

const PHOTO_SIZES = {
  1: { width: 30, height: 44 },
  2: { width: 30, height: 21 },
  4: { width: 14, height: 21 },
};

interface Props {
  value: Schemas['PhotosPerPage'];
  onChange(value: Schemas['PhotosPerPage']): void;
  isDisabled: boolean;
}

/** Chooses the number of photos per page from miniature pages. */
export function LayoutPicker({
  value,
  onChange,
  isDisabled,
}: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <Field label={t('reports.photosPerPage')}>
      <View role="radiogroup" style={styles.options}>
        {PHOTOS_PER_PAGE_OPTIONS.map(count => {
          const isSelected = count === value;
          return (
            <Touchable
              key={count}
              role="radio"
              aria-checked={isSelected}
              aria-label={t('reports.layout', { count })}
              disabled={isDisabled}
              onPress={() => onChange(count)}
              style={[styles.option, isSelected && styles.selectedOption]}
            >
              <View style={styles.page}>
                {Array.from({ length: count }, (_, index) => (
                  <View
                    key={index}
                    style={[
                      styles.photo,
                      PHOTO_SIZES[count],
                      isSelected && styles.selectedPhoto,
                    ]}
                  />
                ))}
              </View>
              <Text variant="header" color={isSelected ? 'accent' : 'text'}>
                {count}
              </Text>
            </Touchable>
          );
        })}
      </View>
    </Field>
  );
}

const useStyles = createStylesHook(({ colors, tints }) => ({
  options: { flexDirection: 'row', gap: spacing.sm },
  option: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 10,
    paddingVertical: 10,
    backgroundColor: colors.surface,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radii.lg,
    borderCurve: 'continuous',
  },
  selectedOption: { backgroundColor: tints.accent, borderColor: colors.accent },
  page: {
    width: 42,
    height: 56,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignContent: 'center',
    justifyContent: 'center',
    gap: 2,
    backgroundColor: colors.surface,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: 3,
  },
  photo: { backgroundColor: colors.border, borderRadius: 1 },
  selectedPhoto: { backgroundColor: colors.accent },
}));

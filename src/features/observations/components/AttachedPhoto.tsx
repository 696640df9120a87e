import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { createStylesHook, radii, spacing } from '../../../shared/theme';
import { Icon, Text, Thumbnail } from '../../../shared/ui';

/** Fills its parent with the photo and its markup, or says that it is missing. */
export function AttachedPhoto({
  photo,
}: {
  photo: Schemas['AttachedPhoto'];
}): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  if (!photo.isMissing) {
    return <Thumbnail {...photo} style={StyleSheet.absoluteFill} />;
  }
  return (
    <View style={[StyleSheet.absoluteFill, styles.missing]}>
      <Icon name="imageBroken" size={20} color="textMuted" />
      <Text
        variant="badge"
        color="textMuted"
        isCentered
        maxFontSizeMultiplier={1.2}
      >
        {t('observations.photos.missing')}
      </Text>
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  missing: {
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.xs,
    padding: spacing.xs,
    borderWidth: 1,
    borderStyle: 'dashed',
    borderColor: colors.textMuted,
    borderRadius: radii.md,
  },
}));

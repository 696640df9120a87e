import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useFormatters } from '../../../shared/format';
import { createStylesHook, spacing } from '../../../shared/theme';
import { Icon, Text, Touchable } from '../../../shared/ui';

interface Props {
  fileId: string;
  contentVersion: number;
  supersededAt: string;
}

/** Marks the preview of an earlier version, and leads to the current one. */
export function SupersededBanner({
  fileId,
  contentVersion,
  supersededAt,
}: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const navigation = useNavigation();
  const { formatDate } = useFormatters();
  return (
    <Touchable
      onPress={() =>
        navigation.navigate(
          'FilePreview',
          { fileId },
          { pop: true, merge: true },
        )
      }
      style={styles.banner}
    >
      <Icon name="warning" color="onAccent" />
      <View style={styles.texts}>
        <Text variant="rowTitle" color="onAccent">
          {t('files.versions.supersededOn', {
            contentVersion,
            date: formatDate(supersededAt),
          })}
        </Text>
        <Text variant="secondary" color="onAccent">
          {t('files.versions.openCurrent')}
        </Text>
      </View>
      <Icon name="chevronRight" size={20} color="onAccent" />
    </Touchable>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  banner: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.sm,
    backgroundColor: colors.warning,
  },
  texts: { flex: 1 },
}));

import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSelector } from 'react-redux';
import {
  createStylesHook,
  MIN_TOUCH_SIZE,
  radii,
  spacing,
} from '../../../shared/theme';
import { Icon, Text, Touchable } from '../../../shared/ui';
import { useUnsentFileCount } from '../hooks/useUnsentFileCount';
import { selectRunnableCount } from '../uploadSelectors';

const MAX_BADGE_COUNT = 999;

/** Opens Uploads. Its badge counts the unsent files, and turns red when some need the user's action. */
export function UploadsButton(): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const navigation = useNavigation();
  const unsentCount = useUnsentFileCount();
  const stoppedCount = unsentCount - useSelector(selectRunnableCount);

  function getLabel(): string {
    if (stoppedCount > 0) {
      return t('uploads.button.stopped', { count: stoppedCount });
    }
    return unsentCount > 0
      ? t('uploads.button.pending', { count: unsentCount })
      : t('uploads.title');
  }

  return (
    <Touchable
      aria-label={getLabel()}
      onPress={() => navigation.navigate('Uploads')}
      style={styles.button}
    >
      <Icon name={stoppedCount > 0 ? 'warning' : 'cloudUpload'} />
      {unsentCount > 0 && (
        <View style={[styles.badge, stoppedCount > 0 && styles.stoppedBadge]}>
          <Text
            variant="badge"
            color="onAccent"
            isTabular
            numberOfLines={1}
            maxFontSizeMultiplier={1}
          >
            {Math.min(stoppedCount || unsentCount, MAX_BADGE_COUNT)}
          </Text>
        </View>
      )}
    </Touchable>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  button: {
    width: MIN_TOUCH_SIZE,
    height: MIN_TOUCH_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
  },
  badge: {
    position: 'absolute',
    top: 1,
    right: 0,
    minWidth: 20,
    alignItems: 'center',
    paddingHorizontal: spacing.xs,
    backgroundColor: colors.accent,
    borderWidth: 2,
    borderColor: colors.background,
    borderRadius: radii.full,
  },
  stoppedBadge: { backgroundColor: colors.danger },
}));

import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import {
  createStylesHook,
  MIN_TOUCH_SIZE,
  spacing,
  useTheme,
} from '../../../shared/theme';
import { Text, Touchable } from '../../../shared/ui';
import { SelectionMark } from './SelectionMark';

interface Props {
  day: Schemas['PhotoDay'];
  now: Date;
  /** Undefined while the user is not selecting. */
  isSelected: boolean | undefined;
  isLoading: boolean;
  onToggle(): void;
}

/** The heading of a day in the photo grid. While the user selects, it selects the whole day. */
export function DayHeading({
  day,
  now,
  isSelected,
  isLoading,
  onToggle,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const styles = useStyles();
  const title = joinDetails(
    useFormatters().formatDay(day.date, now),
    t('files.photoCount', { count: day.photoCount }),
  );
  const titleText = (
    <Text variant="section" color="textMuted" style={styles.title}>
      {title}
    </Text>
  );
  if (isSelected === undefined) {
    return (
      <View accessible role="heading" style={styles.heading}>
        {titleText}
      </View>
    );
  }
  return (
    <Touchable
      role="checkbox"
      aria-label={title}
      aria-checked={isSelected}
      aria-busy={isLoading}
      onPress={() => onToggle()}
      style={styles.heading}
    >
      {titleText}
      {isLoading ? (
        <ActivityIndicator color={colors.accent} />
      ) : (
        <SelectionMark isSelected={isSelected} />
      )}
    </Touchable>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  heading: {
    minHeight: MIN_TOUCH_SIZE,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingLeft: spacing.lg,
    // Aligns the mark with those of the last column.
    paddingRight: spacing.lg + 7,
    paddingTop: spacing.sm,
    // A sticky heading covers the photos that scroll under it.
    backgroundColor: colors.background,
  },
  title: { flex: 1 },
}));

import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useFormatters } from '../../../shared/format';
import { createStylesHook, MIN_TOUCH_SIZE, radii } from '../../../shared/theme';
import { Text, Touchable } from '../../../shared/ui';
import { MAX_GRID_FONT_SCALE } from '../hooks/useHourHeight';

const MAX_DOT_COUNT = 3;

interface Props {
  day: Date;
  appointmentCount: number;
  isSelected: boolean;
  isToday: boolean;
  isOutsideMonth: boolean;
  onPress(): void;
}

/** A day's number, with a dot for each of its first appointments. */
export function DayCell({
  day,
  appointmentCount,
  isSelected,
  isToday,
  isOutsideMonth,
  onPress,
}: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { formatPattern } = useFormatters();
  const label = [
    formatPattern(day, 'EEEE d MMMM'),
    isToday && t('common.time.today'),
    appointmentCount > 0 &&
      t('calendar.appointmentCount', { count: appointmentCount }),
  ];
  const plainColor = isOutsideMonth ? 'textMuted' : 'text';
  const unselectedColor = isToday ? 'accent' : plainColor;
  return (
    <Touchable
      role="radio"
      aria-label={label.filter(Boolean).join(', ')}
      aria-checked={isSelected}
      onPress={() => onPress()}
      style={styles.cell}
    >
      <View
        style={[
          styles.circle,
          isToday && styles.todayCircle,
          isSelected && styles.selectedCircle,
        ]}
      >
        <Text
          variant={isOutsideMonth ? 'body' : 'rowTitle'}
          color={isSelected ? 'onAccent' : unselectedColor}
          isTabular
          maxFontSizeMultiplier={MAX_GRID_FONT_SCALE}
        >
          {day.getDate()}
        </Text>
      </View>
      <View style={styles.dots}>
        {Array.from(
          { length: Math.min(appointmentCount, MAX_DOT_COUNT) },
          (_, index) => (
            <View key={index} style={styles.dot} />
          ),
        )}
      </View>
    </Touchable>
  );
}

const useStyles = createStylesHook(({ colors, tints }) => ({
  cell: {
    flex: 1,
    minHeight: MIN_TOUCH_SIZE + 2,
    alignItems: 'center',
    gap: 3,
    paddingTop: 2,
  },
  circle: {
    width: 32,
    height: 32,
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    borderRadius: radii.full,
  },
  todayCircle: { backgroundColor: tints.accent },
  selectedCircle: { backgroundColor: colors.accent },
  dots: { flexDirection: 'row', gap: 3 },
  dot: {
    width: 4,
    height: 4,
    backgroundColor: colors.accent,
    borderRadius: radii.full,
  },
}));

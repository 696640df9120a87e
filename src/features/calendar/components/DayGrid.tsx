import { isSameDay, isSameMonth } from 'date-fns';
import type { ReactElement } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { useFormatters } from '../../../shared/format';
import { createStylesHook, spacing } from '../../../shared/theme';
import { Text } from '../../../shared/ui';
import {
  getDayAppointments,
  type AppointmentsByDay,
} from '../appointmentsByDay';
import { MAX_GRID_FONT_SCALE } from '../hooks/useHourHeight';
import { DAYS_PER_WEEK } from '../periods';
import { DayCell } from './DayCell';

interface Props {
  /** Whole weeks. */
  days: Date[];
  selectedDay: Date;
  now: Date;
  appointmentsByDay: AppointmentsByDay | undefined;
  onSelect(day: Date): void;
  style?: StyleProp<ViewStyle>;
}

/** One row of days per week, under the initials of the weekdays. */
export function DayGrid({
  days,
  selectedDay,
  now,
  appointmentsByDay,
  onSelect,
  style,
}: Props): ReactElement {
  const styles = useStyles();
  const { formatPattern } = useFormatters();
  const weeks = Array.from(
    { length: days.length / DAYS_PER_WEEK },
    (_, index) =>
      days.slice(index * DAYS_PER_WEEK, (index + 1) * DAYS_PER_WEEK),
  );
  return (
    <View role="radiogroup" style={[styles.grid, style]}>
      <View aria-hidden style={styles.week}>
        {days.slice(0, DAYS_PER_WEEK).map(day => (
          <Text
            key={day.getDay()}
            variant="secondary"
            color="textMuted"
            isCentered
            maxFontSizeMultiplier={MAX_GRID_FONT_SCALE}
            style={styles.weekday}
          >
            {formatPattern(day, 'EEEEE')}
          </Text>
        ))}
      </View>
      {weeks.map((weekDays, weekIndex) => (
        <View key={weekIndex} style={styles.week}>
          {weekDays.map(day => (
            <DayCell
              key={day.getDay()}
              day={day}
              appointmentCount={
                getDayAppointments(appointmentsByDay, day).length
              }
              isSelected={isSameDay(day, selectedDay)}
              isToday={isSameDay(day, now)}
              isOutsideMonth={!isSameMonth(day, selectedDay)}
              onPress={() => onSelect(day)}
            />
          ))}
        </View>
      ))}
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  grid: {
    paddingHorizontal: spacing.xs,
    paddingTop: 6,
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
  },
  week: { flexDirection: 'row' },
  weekday: { flex: 1, fontSize: 12, lineHeight: 16 },
}));

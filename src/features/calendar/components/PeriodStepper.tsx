import { isSameMonth } from 'date-fns';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AccessibilityInfo, View } from 'react-native';
import { useFormatters, type Formatters } from '../../../shared/format';
import { createStylesHook, spacing } from '../../../shared/theme';
import { IconButton } from '../../../shared/ui';
import { addPeriods, listWeekDays, type CalendarView } from '../periods';

interface Props {
  view: CalendarView;
  day: Date;
  onStep(direction: 1 | -1): void;
}

function formatPeriod(
  view: CalendarView,
  day: Date,
  { formatPattern, formatDate }: Formatters,
): string {
  switch (view) {
    case 'day':
      return formatPattern(day, 'EEEE d MMMM yyyy');
    case 'week': {
      const days = listWeekDays(day);
      const [firstDay, lastDay] = [days[0]!, days.at(-1)!];
      const pattern = isSameMonth(firstDay, lastDay) ? 'd' : 'd MMM';
      return `${formatPattern(firstDay, pattern)} – ${formatDate(lastDay)}`;
    }
    case 'month':
      return formatPattern(day, 'LLLL yyyy');
  }
}

/** The buttons that do what a swipe does. A screen reader announces the period that they reach. */
export function PeriodStepper({ view, day, onStep }: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const formatters = useFormatters();

  function stepPeriod(direction: 1 | -1): void {
    onStep(direction);
    AccessibilityInfo.announceForAccessibility(
      formatPeriod(view, addPeriods(day, view, direction), formatters),
    );
  }

  return (
    <View style={styles.stepper}>
      <IconButton
        icon="chevronLeft"
        isRepeatable
        color="accent"
        label={t(`calendar.previous.${view}`)}
        onPress={() => stepPeriod(-1)}
      />
      <IconButton
        icon="chevronRight"
        isRepeatable
        color="accent"
        label={t(`calendar.next.${view}`)}
        onPress={() => stepPeriod(1)}
      />
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  stepper: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingRight: spacing.xs,
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
  },
}));

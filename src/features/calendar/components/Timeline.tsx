import { isSameDay } from 'date-fns';
import { useRef, useState, type ReactElement } from 'react';
import { ScrollView, View } from 'react-native';
import { createStylesHook, spacing } from '../../../shared/theme';
import {
  Divider,
  FLOATING_BUTTON_CLEARANCE,
  useCurrentTabPress,
  useRefreshControl,
} from '../../../shared/ui';
import {
  getDayAppointments,
  listMultiDaySpans,
  type AppointmentsByDay,
} from '../appointmentsByDay';
import { useHourHeight } from '../hooks/useHourHeight';
import {
  layOutDay,
  selectFirstVisibleHour,
  selectFirstWeekHour,
} from '../timelineLayout';
import { HOUR_LABEL_WIDTH, HourLines } from './HourLines';
import { MultiDayBand } from './MultiDayBand';
import { NoAppointmentsRow } from './NoAppointmentsRow';
import { TimelineColumn } from './TimelineColumn';

interface Props {
  days: Date[];
  appointmentsByDay: AppointmentsByDay;
  now: Date;
  onAdd(): void;
  onOpenDay(day: Date): void;
  onRefresh(): Promise<unknown>;
}

/** The hours of one day or of a week. It chooses its scroll position once, when it mounts. */
export function Timeline({
  days,
  appointmentsByDay,
  now,
  onAdd,
  onOpenDay,
  onRefresh,
}: Props): ReactElement {
  const styles = useStyles();
  const scrollView = useRef<ScrollView>(null);
  const refreshControl = useRefreshControl(onRefresh);
  const hourHeight = useHourHeight();
  const columns = days.map(day => ({
    day,
    blocks: layOutDay(getDayAppointments(appointmentsByDay, day), day),
  }));
  const blocks = columns.flatMap(column => column.blocks);
  const spans = listMultiDaySpans(appointmentsByDay, days);
  const [initialOffset] = useState(() => {
    const isToday = days.every(day => isSameDay(day, now));
    const firstHour =
      days.length > 1
        ? selectFirstWeekHour(blocks)
        : selectFirstVisibleHour(blocks, isToday ? now : undefined);
    return firstHour * hourHeight;
  });
  // The top of the timeline is midnight, so the tab returns to the initial hour instead.
  useCurrentTabPress(() => scrollView.current?.scrollTo({ y: initialOffset }));

  return (
    <>
      {spans.length > 0 && (
        <MultiDayBand spans={spans} columnCount={days.length} />
      )}
      {spans.length + blocks.length === 0 && (
        <>
          <NoAppointmentsRow onAdd={onAdd} />
          <Divider />
        </>
      )}
      <ScrollView
        ref={scrollView}
        onContentSizeChange={() =>
          scrollView.current?.scrollTo({ y: initialOffset, animated: false })
        }
        refreshControl={refreshControl}
        contentContainerStyle={styles.content}
      >
        <View style={styles.hours}>
          <HourLines />
          {columns.map(column => (
            <TimelineColumn
              key={column.day.getTime()}
              {...column}
              now={now}
              isCompact={days.length > 1}
              onOpenDay={onOpenDay}
            />
          ))}
        </View>
      </ScrollView>
    </>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  content: {
    paddingTop: spacing.md,
    paddingBottom: FLOATING_BUTTON_CLEARANCE,
    backgroundColor: colors.surface,
  },
  hours: {
    flexDirection: 'row',
    paddingLeft: HOUR_LABEL_WIDTH,
    paddingRight: spacing.xs,
  },
}));

import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { createStylesHook, spacing } from '../../../shared/theme';
import { QueryContent, Skeleton, SkeletonBlock } from '../../../shared/ui';
import type { AppointmentsByDay } from '../appointmentsByDay';
import { listWeekDays } from '../periods';
import { DayGrid } from './DayGrid';
import { HOUR_LABEL_WIDTH } from './HourLines';
import { Timeline } from './Timeline';

const SKELETON_BLOCK_HEIGHTS = [56, 84, 48, 112];

interface Props {
  view: 'day' | 'week';
  query: UseQueryResult<AppointmentsByDay>;
  selectedDay: Date;
  now: Date;
  onSelectDay(day: Date): void;
  onAdd(): void;
}

/** The days of the week, above the timeline of the selected one or of all seven. */
export function TimelineView({
  view,
  query,
  selectedDay,
  now,
  onSelectDay,
  onAdd,
}: Props): ReactElement {
  const styles = useStyles();
  const weekDays = listWeekDays(selectedDay);
  const days = view === 'week' ? weekDays : [selectedDay];
  const skeleton = (
    <Skeleton style={styles.skeleton}>
      {SKELETON_BLOCK_HEIGHTS.map(height => (
        <View key={height} style={styles.skeletonRow}>
          <SkeletonBlock width={32} height={12} />
          <SkeletonBlock width="84%" height={height} />
        </View>
      ))}
    </Skeleton>
  );
  return (
    <>
      <DayGrid
        days={weekDays}
        selectedDay={selectedDay}
        now={now}
        appointmentsByDay={query.data}
        onSelect={onSelectDay}
        style={view === 'week' && styles.columnHeadings}
      />
      <QueryContent query={query} skeleton={skeleton}>
        {appointmentsByDay => (
          <Timeline
            key={days.join()}
            days={days}
            appointmentsByDay={appointmentsByDay}
            now={now}
            onAdd={onAdd}
            onOpenDay={onSelectDay}
            onRefresh={query.refetch}
          />
        )}
      </QueryContent>
    </>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  columnHeadings: { paddingLeft: HOUR_LABEL_WIDTH },
  skeleton: {
    flex: 1,
    gap: spacing.xxl,
    paddingHorizontal: spacing.sm,
    paddingTop: spacing.xl,
    backgroundColor: colors.surface,
  },
  skeletonRow: { flexDirection: 'row', gap: spacing.md },
}));

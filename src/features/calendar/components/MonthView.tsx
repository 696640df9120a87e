import type { UseQueryResult } from '@tanstack/react-query';
import { useRef, type ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { useFormatters } from '../../../shared/format';
import { spacing } from '../../../shared/theme';
import {
  Card,
  ErrorState,
  FLOATING_BUTTON_CLEARANCE,
  Section,
  SkeletonRows,
  useCurrentTabPress,
  useRefreshControl,
} from '../../../shared/ui';
import {
  getDayAppointments,
  type AppointmentsByDay,
} from '../appointmentsByDay';
import { listMonthGridDays } from '../periods';
import { AppointmentRow } from './AppointmentRow';
import { DayGrid } from './DayGrid';
import { NoAppointmentsRow } from './NoAppointmentsRow';

interface Props {
  query: UseQueryResult<AppointmentsByDay>;
  selectedDay: Date;
  now: Date;
  onSelectDay(day: Date): void;
  onAdd(): void;
}

/** The month's grid, above the appointments of the selected day. */
export function MonthView({
  query,
  selectedDay,
  now,
  onSelectDay,
  onAdd,
}: Props): ReactElement {
  const { formatPattern } = useFormatters();
  const refreshControl = useRefreshControl(query.refetch);
  const appointments = getDayAppointments(query.data, selectedDay);
  const scrollView = useRef<ScrollView>(null);
  useCurrentTabPress(() => scrollView.current?.scrollTo({ y: 0 }));
  return (
    <ScrollView
      ref={scrollView}
      refreshControl={refreshControl}
      contentContainerStyle={styles.content}
    >
      <DayGrid
        days={listMonthGridDays(selectedDay)}
        selectedDay={selectedDay}
        now={now}
        appointmentsByDay={query.data}
        onSelect={onSelectDay}
      />
      {query.isLoadingError ? (
        <ErrorState error={query.error} onRetry={query.refetch} />
      ) : (
        <Section
          title={formatPattern(selectedDay, 'EEEE d MMMM')}
          style={styles.list}
        >
          <Card>
            {query.isPending && <SkeletonRows rowCount={2} />}
            {!query.isPending && appointments.length === 0 && (
              <NoAppointmentsRow onAdd={onAdd} />
            )}
            {appointments.map(appointment => (
              <AppointmentRow
                key={appointment.id}
                appointment={appointment}
                day={selectedDay}
              />
            ))}
          </Card>
        </Section>
      )}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: { paddingBottom: FLOATING_BUTTON_CLEARANCE },
  list: { paddingHorizontal: spacing.lg, paddingTop: spacing.lg },
});

import type { UseQueryResult } from '@tanstack/react-query';
import { addDays, startOfMonth } from 'date-fns';
import { useCallback, useMemo } from 'react';
import type { Schemas } from '../../../shared/api';
import { useAppointmentList } from '../api/appointments';
import {
  groupAppointmentsByDay,
  type AppointmentsByDay,
} from '../appointmentsByDay';
import { listMonthGridDays } from '../periods';

/** Loads the month grid of `day`. It contains that day's week, so all three views share the request. */
export function useMonthAppointments(
  day: Date,
): UseQueryResult<AppointmentsByDay> {
  const monthTime = startOfMonth(day).getTime();
  const days = useMemo(
    () => listMonthGridDays(new Date(monthTime)),
    [monthTime],
  );
  const range = {
    from: days[0]!.toISOString(),
    to: addDays(days.at(-1)!, 1).toISOString(),
  };
  return useAppointmentList(
    range,
    useCallback(
      (appointments: Schemas['Appointment'][]) =>
        groupAppointmentsByDay(appointments, days),
      [days],
    ),
  );
}

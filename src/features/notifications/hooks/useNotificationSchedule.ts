import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { useDevice } from '../../../shared/device';
import { useFormatters } from '../../../shared/format';
import { useIsAppActive } from '../../../shared/useIsAppActive';
import { useUpcomingAppointments } from '../../calendar/api/appointments';
import { useUpcomingReminders } from '../../reminders/api/reminders';
import {
  hasNearestNotifications,
  planNotifications,
} from '../planNotifications';
import { reconcileNotifications } from '../reconcileNotifications';
import { useNotificationPermission } from './useNotificationPermission';

/** Keeps the system's schedule equal to the nearest notifications. Live events and a resume refetch its queries. */
export function useNotificationSchedule(): void {
  const { t } = useTranslation();
  const { notifier } = useDevice();
  const formatters = useFormatters();
  const isAppActive = useIsAppActive();
  const isGranted = useNotificationPermission().status === 'granted';
  const { data: appointments } = useUpcomingAppointments(
    hasNearestNotifications,
  );
  const { data: reminders } = useUpcomingReminders();

  // `isAppActive` refills the schedule after deliveries, and `isGranted` repeats what the system refused.
  useEffect(() => {
    // A plan without one of the lists would cancel that list's notifications.
    if (appointments && reminders) {
      const items = { appointments, reminders };
      const plan = planNotifications(items, new Date(), t, formatters);
      void reconcileNotifications(notifier, plan);
    }
  }, [
    appointments,
    reminders,
    isAppActive,
    isGranted,
    notifier,
    t,
    formatters,
  ]);
}

import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { useApiQuery } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { useFormatters } from '../../../shared/format';
import { useIsAppActive } from '../../../shared/useIsAppActive';
import {
  fetchUpcomingAppointments,
  fetchUpcomingReminders,
} from '../fetchUpcomingItems';
import { planNotifications } from '../planNotifications';
import { reconcileNotifications } from '../reconcileNotifications';
import { useNotificationPermission } from './useNotificationPermission';

/** Keeps the system's schedule equal to the nearest notifications. Live events and a resume refetch its queries. */
export function useNotificationSchedule(): void {
  const { t } = useTranslation();
  const { notifier } = useDevice();
  const formatters = useFormatters();
  const isAppActive = useIsAppActive();
  const isGranted = useNotificationPermission().status === 'granted';
  const { data: appointments } = useApiQuery({
    queryKey: ['appointments', 'upcoming'],
    invalidatedBy: ['appointment'],
    request: fetchUpcomingAppointments,
  });
  const { data: reminders } = useApiQuery({
    queryKey: ['reminders', 'upcoming'],
    invalidatedBy: ['reminder'],
    request: fetchUpcomingReminders,
  });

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

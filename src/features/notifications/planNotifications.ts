import { compareAsc, isAfter, parseISO, subMinutes } from 'date-fns';
import type { TFunction } from 'i18next';
import type { Schemas } from '../../shared/api';
import { joinDetails, type Formatters } from '../../shared/format';
import { formatNotificationId, parseNotificationId } from './notificationIds';

/** Android keeps at most 50 scheduled notifications, and iOS 64. */
const MAX_NOTIFICATION_COUNT = 50;
const MAX_REMINDER_MINUTES: Schemas['ReminderMinutes'] = 1440;

export interface PlannedNotification {
  id: string;
  at: Date;
  title: string;
  body: string;
}

interface CalendarItems {
  appointments: Schemas['Appointment'][];
  reminders: Schemas['Reminder'][];
}

/** Returns undefined for an appointment without a reminder. */
function getNotificationTime({
  start,
  reminderMinutes,
}: Schemas['Appointment']): Date | undefined {
  return reminderMinutes === undefined
    ? undefined
    : subMinutes(start, reminderMinutes);
}

/**
 * Whether no appointment that starts after those in `appointments` can have one of the nearest notifications.
 * The server orders appointments by start, which differs from the order of their notifications.
 */
export function hasNearestNotifications(
  appointments: Schemas['Appointment'][],
  now: Date,
): boolean {
  const lastStart = appointments.at(-1)?.start ?? now;
  const earliestUnknownTime = subMinutes(lastStart, MAX_REMINDER_MINUTES);
  const certainTimes = appointments
    .map(getNotificationTime)
    .filter(at => at && isAfter(at, now) && !isAfter(at, earliestUnknownTime));
  return certainTimes.length >= MAX_NOTIFICATION_COUNT;
}

/** Returns the nearest notifications after `now`, earliest first. */
export function planNotifications(
  { appointments, reminders }: CalendarItems,
  now: Date,
  t: TFunction,
  { formatDayAndTime }: Formatters,
): PlannedNotification[] {
  const appointmentNotifications = appointments.flatMap(appointment => {
    const { id: itemId, title, start, place } = appointment;
    const at = getNotificationTime(appointment);
    if (!at) {
      return [];
    }
    const id = formatNotificationId({ entity: 'appointment', itemId, at });
    const startText = formatDayAndTime(start, at);
    return { id, at, title, body: joinDetails(startText, place) };
  });
  const reminderNotifications = reminders
    .filter(reminder => !reminder.done)
    .map(({ id: itemId, text, dueAt }) => {
      const at = parseISO(dueAt);
      const id = formatNotificationId({ entity: 'reminder', itemId, at });
      return { id, at, title: text, body: t('notifications.reminder') };
    });
  return [...appointmentNotifications, ...reminderNotifications]
    .filter(({ at }) => isAfter(at, now))
    .sort((first, second) => compareAsc(first.at, second.at))
    .slice(0, MAX_NOTIFICATION_COUNT);
}

/**
 * Returns the calendar notifications among `scheduledIds` that `plan` no longer contains.
 * One that is already due stays, because Android can deliver an inexact alarm late.
 */
export function findObsoleteIds(
  scheduledIds: string[],
  plan: PlannedNotification[],
  now: Date,
): string[] {
  const plannedIds = new Set(plan.map(({ id }) => id));
  return scheduledIds.filter(id => {
    const subject = parseNotificationId(id);
    return subject && isAfter(subject.at, now) && !plannedIds.has(id);
  });
}

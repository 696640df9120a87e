import type { Notifier } from '../../src/shared/device/calendar';
import { getSwitch, requestPermission } from '../switches';

const SCHEDULE_KEY = 'notifier.schedule';
const TAP_EVENT_NAME = 'notificationtap';

type Schedule = Record<string, { at: string; title: string; body?: string }>;

/** Returns the notifications that are not due yet. */
function readSchedule(): Schedule {
  const schedule: Schedule = JSON.parse(
    localStorage.getItem(SCHEDULE_KEY) ?? '{}',
  );
  return Object.fromEntries(
    Object.entries(schedule).filter(([, { at }]) => new Date(at) > new Date()),
  );
}

function writeSchedule(schedule: Schedule): void {
  localStorage.setItem(SCHEDULE_KEY, JSON.stringify(schedule));
}

/**
 * Logs each call and records the schedule in local storage. To simulate a tap, run
 * `dispatchEvent(new CustomEvent('notificationtap', { detail: id }))` in the phone's frame.
 */
export const notifier: Notifier = {
  async schedule(id, at, title, body) {
    if (at <= new Date()) {
      throw new Error(`at must be in the future, got ${at.toISOString()}`);
    }
    console.info(`Schedule notification ${id} at ${at.toISOString()}`, title);
    writeSchedule({
      ...readSchedule(),
      [id]: { at: at.toISOString(), title, body },
    });
  },
  async cancel(id) {
    console.info(`Cancel notification ${id}`);
    const schedule = readSchedule();
    delete schedule[id];
    writeSchedule(schedule);
  },
  async cancelAll() {
    console.info('Cancel all notifications');
    localStorage.removeItem(SCHEDULE_KEY);
  },
  listScheduledIds: async () => Object.keys(readSchedule()),
  isPermissionGranted: async () => getSwitch('notifications') === 'granted',
  requestPermission: async () => requestPermission('notifications'),
  areExactAlarmsAllowed: async () => getSwitch('alarms') === 'exact',
  openAlarmSettings: async () => console.info('Open alarm settings'),
  subscribeToTaps(listener) {
    const reportTap = (event: Event): void =>
      listener((event as CustomEvent<string>).detail);
    window.addEventListener(TAP_EVENT_NAME, reportTap);
    return () => window.removeEventListener(TAP_EVENT_NAME, reportTap);
  },
};

import pLimit, { type LimitFunction } from 'p-limit';
import type { Notifier } from '../../shared/device/calendar';
import { findObsoleteIds, type PlannedNotification } from './planNotifications';

const limitByNotifier = new WeakMap<Notifier, LimitFunction>();

/** Runs tasks one at a time, so that an earlier plan cannot overwrite a later one or a sign-out. */
function enqueueTask(
  notifier: Notifier,
  task: () => Promise<void>,
): Promise<void> {
  const runSerially = limitByNotifier.get(notifier) ?? pLimit(1);
  limitByNotifier.set(notifier, runSerially);
  return runSerially(task).catch(console.warn);
}

/** Makes the system's schedule match `plan`. */
export function reconcileNotifications(
  notifier: Notifier,
  plan: PlannedNotification[],
): Promise<void> {
  return enqueueTask(notifier, async () => {
    const scheduledIds = await notifier.listScheduledIds();
    for (const id of findObsoleteIds(scheduledIds, plan, new Date())) {
      await notifier.cancel(id);
    }
    for (const { id, at, title, body } of plan) {
      // One that became due meanwhile is rejected, which must not stop the others.
      await notifier.schedule(id, at, title, body).catch(console.warn);
    }
  });
}

/** Removes every scheduled and shown notification, for sign-out. */
export function clearNotifications(notifier: Notifier): Promise<void> {
  return enqueueTask(notifier, () => notifier.cancelAll());
}

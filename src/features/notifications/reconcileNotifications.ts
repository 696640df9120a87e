import pLimit from 'p-limit';
import type { Notifier } from '../../shared/device/calendar';
import { createFailureHandler } from '../../shared/failureLog';
import { findObsoleteIds, type PlannedNotification } from './planNotifications';

// An earlier plan must not overwrite a later one or a sign-out.
const runSerially = pLimit(1);

/** Makes the system's schedule match `plan`. */
export function reconcileNotifications(
  notifier: Notifier,
  plan: PlannedNotification[],
): Promise<void> {
  return runSerially(async () => {
    const scheduledIds = await notifier.listScheduledIds();
    for (const id of findObsoleteIds(scheduledIds, plan, new Date())) {
      await notifier.cancel(id);
    }
    for (const { id, at, title, body } of plan) {
      // One that became due meanwhile is rejected, which must not stop the others.
      await notifier
        .schedule(id, at, title, body)
        .catch(createFailureHandler('schedule a reminder'));
    }
  }).catch(createFailureHandler('reconcile notifications'));
}

/** Removes every scheduled and shown notification, for sign-out. */
export function clearNotifications(notifier: Notifier): Promise<void> {
  return runSerially(() => notifier.cancelAll()).catch(
    createFailureHandler('clear notifications'),
  );
}

import notifee, {
  AlarmType,
  AndroidImportance,
  AndroidNotificationSetting,
  AuthorizationStatus,
  EventType,
  TriggerType,
  type Event,
  type NotificationSettings,
} from '@notifee/react-native';
import { Platform } from 'react-native';
import type { Notifier } from '../shared/device/calendar';
import { createFailureHandler } from '../shared/failureLog';

function isAuthorized({ authorizationStatus }: NotificationSettings): boolean {
  return authorizationStatus >= AuthorizationStatus.AUTHORIZED;
}

async function areExactAlarmsAllowed(): Promise<boolean> {
  const { android } = await notifee.getNotificationSettings();
  return android.alarm !== AndroidNotificationSetting.DISABLED;
}

/** Android silently drops an exact alarm that the user has not allowed. */
async function selectAlarmType(): Promise<AlarmType> {
  return (await areExactAlarmsAllowed())
    ? AlarmType.SET_EXACT_AND_ALLOW_WHILE_IDLE
    : AlarmType.SET_AND_ALLOW_WHILE_IDLE;
}

/** Android renders a notification's title and body as HTML. */
function escapeText(text: string): string {
  return Platform.OS === 'android'
    ? text.replace(/&/g, '&amp;').replace(/</g, '&lt;')
    : text;
}

const schedule: Notifier['schedule'] = async (id, at, title, body) => {
  const channelId = await notifee.createChannel({
    id: 'default',
    name: 'Squadra',
    importance: AndroidImportance.HIGH,
    sound: 'default',
  });
  await notifee.createTriggerNotification(
    {
      id,
      title: escapeText(title),
      ...(body ? { body: escapeText(body) } : {}),
      android: {
        channelId,
        smallIcon: 'ic_notification',
        pressAction: { id: 'default' },
      },
      ios: { sound: 'default' },
    },
    {
      type: TriggerType.TIMESTAMP,
      timestamp: at.getTime(),
      alarmManager: { type: await selectAlarmType() },
    },
  );
};

/** Registers notifee's background handler, so it must be called while index.js loads. */
export function createNotifier(): Notifier {
  let tapListener: ((id: string) => void) | undefined;
  let pendingTapId: string | undefined;
  // iOS reports the tap that launched the app as an event.
  let shouldReadInitialTap = Platform.OS === 'android';

  function reportTap(id: string | undefined): void {
    pendingTapId = tapListener ? undefined : id;
    if (id) {
      tapListener?.(id);
    }
  }

  async function handleEvent({ type, detail }: Event): Promise<void> {
    if (type === EventType.PRESS) {
      reportTap(detail.notification?.id);
    }
  }

  notifee.onForegroundEvent(handleEvent);
  notifee.onBackgroundEvent(handleEvent);

  return {
    schedule,
    cancel: id => notifee.cancelNotification(id),
    cancelAll: () => notifee.cancelAllNotifications(),
    listScheduledIds: () => notifee.getTriggerNotificationIds(),
    isPermissionGranted: async () =>
      isAuthorized(await notifee.getNotificationSettings()),
    requestPermission: async () =>
      isAuthorized(await notifee.requestPermission()),
    areExactAlarmsAllowed,
    openAlarmSettings: () => notifee.openAlarmPermissionSettings(),
    subscribeToTaps(listener) {
      tapListener = listener;
      reportTap(pendingTapId);
      if (shouldReadInitialTap) {
        shouldReadInitialTap = false;
        notifee
          .getInitialNotification()
          .then(
            initial => reportTap(initial?.notification.id),
            createFailureHandler('read the initial notification'),
          );
      }
      return () => {
        tapListener = undefined;
      };
    },
  };
}

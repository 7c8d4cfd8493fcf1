import Constants from 'expo-constants';
import { ActivityAction, startActivityAsync } from 'expo-intent-launcher';
// On import the library contacts a push service only if getExpoPushTokenAsync has ever been called.
import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';
import type { PermissionStatus } from '../device';
import type { PendingNotification, ReminderNotification, ReminderScheduler } from '../reminder-scheduler';

const CHANNEL_ID = 'reminders';
/** Android 12 introduced the exact-alarm permission. */
const MIN_EXACT_ALARM_API_LEVEL = 31;
/** Android 14 no longer grants it on installation. */
const MIN_EXACT_ALARM_OPT_IN_API_LEVEL = 34;

async function getPermission(): Promise<PermissionStatus> {
  const { status, granted, canAskAgain } = await Notifications.getPermissionsAsync();
  // Android 13 reports the status `denied` before the first request.
  if (status !== 'granted') return !granted && canAskAgain ? 'undetermined' : 'denied';
  if (Platform.OS !== 'android') return 'granted';
  const channel = await Notifications.getNotificationChannelAsync(CHANNEL_ID);
  return channel?.importance === Notifications.AndroidImportance.NONE ? 'denied' : 'granted';
}

function scheduleNotification({ fireAt, title, body, route }: ReminderNotification, identifier?: string) {
  return Notifications.scheduleNotificationAsync({
    identifier,
    // iOS converts a date trigger to an interval, so fireAt can be read back only from the data.
    content: { title, body, sound: true, data: { route, fireAt } },
    trigger: { type: Notifications.SchedulableTriggerInputTypes.DATE, date: fireAt, channelId: CHANNEL_ID },
  });
}

async function listRequests(): Promise<PendingNotification[]> {
  return (await Notifications.getAllScheduledNotificationsAsync()).map(({ identifier, content }) => ({
    id: identifier,
    fireAt: Number(content.data?.fireAt),
    title: content.title ?? '',
    body: content.body ?? '',
    route: String(content.data?.route),
  }));
}

function subscribeToTaps(listener: (route: string) => void) {
  function handleResponse(response: Notifications.NotificationResponse | null) {
    if (!response) return;
    Notifications.clearLastNotificationResponse();
    listener(String(response.notification.request.content.data?.route));
  }
  handleResponse(Notifications.getLastNotificationResponse());
  const subscription = Notifications.addNotificationResponseReceivedListener(handleResponse);
  return () => subscription.remove();
}

/**
 * Sets the alarm of each listed request again. Android drops alarms on a force stop while the library still
 * lists them, and an alarm stays inexact after the user allows exact ones.
 */
async function restoreAndroidAlarms(): Promise<void> {
  for (const request of await listRequests()) {
    if (request.fireAt > Date.now()) await scheduleNotification(request, request.id);
  }
}

export function createNativeReminderScheduler(): ReminderScheduler {
  const isAndroid = Platform.OS === 'android';
  const apiLevel = isAndroid ? Number(Platform.Version) : 0;
  let areAlarmsStale = isAndroid;

  // Without a handler, a reminder that fires while the app is open is not shown.
  Notifications.setNotificationHandler({
    handleNotification: async () => ({
      shouldShowBanner: true,
      shouldShowList: true,
      shouldPlaySound: true,
      shouldSetBadge: false,
    }),
  });

  async function openExactAlarmSettings() {
    await startActivityAsync(ActivityAction.REQUEST_SCHEDULE_EXACT_ALARM, {
      data: `package:${Constants.expoConfig?.android?.package}`,
    });
    areAlarmsStale = true;
  }

  return {
    async configureChannel(name) {
      if (!isAndroid) return;
      await Notifications.setNotificationChannelAsync(CHANNEL_ID, {
        name,
        importance: Notifications.AndroidImportance.HIGH,
      });
    },
    getPermission,
    async requestPermission() {
      await Notifications.requestPermissionsAsync({ ios: { allowAlert: true, allowSound: true } });
      return getPermission();
    },
    schedule: (notification) => scheduleNotification(notification),
    cancel: Notifications.cancelScheduledNotificationAsync,
    async listPending() {
      if (areAlarmsStale) {
        areAlarmsStale = false;
        await restoreAndroidAlarms();
      }
      return listRequests();
    },
    subscribeToTaps,
    areExactAlarmsOptIn: apiLevel >= MIN_EXACT_ALARM_OPT_IN_API_LEVEL,
    ...(apiLevel >= MIN_EXACT_ALARM_API_LEVEL && { openExactAlarmSettings }),
  };
}

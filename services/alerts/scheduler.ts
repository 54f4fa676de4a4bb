import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';
import { COLOURS } from '@/constants/colours';
import type { Alert } from '@/domain/alerts/types';
import { SNOOZE_MINUTES } from '@/domain/tasks/edits';
import { now } from '../clock';
import { toAlert } from './toAlert';
import type { AlertResponse, AlertScheduler, Permission } from './types';

const CHANNEL = 'reminders';
const TASK_BUTTONS = 'task';
/** iOS refuses a time that has just passed. */
const LEAD_MS = 2000;

function toPermission({
  status,
  granted,
  canAskAgain,
  ios,
}: Notifications.NotificationPermissionsStatus): Permission {
  const { PROVISIONAL, EPHEMERAL } = Notifications.IosAuthorizationStatus;
  if (status === 'granted' || ios?.status === PROVISIONAL || ios?.status === EPHEMERAL) return 'granted';
  // Android 13 may say "denied" before it has ever asked, and `granted` while notifications are switched off.
  return canAskAgain && !granted ? 'undetermined' : 'denied';
}

// The alert rides in the notification's data, since the two systems report triggers in different shapes.
function alertsIn({ content }: Notifications.NotificationRequest): Alert[] {
  const carried = content.data?.alert;
  return typeof carried === 'string' ? [JSON.parse(carried) as Alert] : [];
}

function toResponses({
  actionIdentifier,
  notification,
}: Notifications.NotificationResponse): AlertResponse[] {
  const action = actionIdentifier === 'done' || actionIdentifier === 'snooze' ? actionIdentifier : 'open';
  return alertsIn(notification.request).map((alert) => ({ action, alert }));
}

async function register() {
  // Expo Go on Android refuses channels. An alert without one rings on the library's own, also of high importance.
  await Notifications.setNotificationChannelAsync(CHANNEL, {
    name: 'Reminders',
    importance: Notifications.AndroidImportance.HIGH,
  }).catch(() => null);
  // A button that leaves the app closed would be missed when the app is not running.
  const options = { opensAppToForeground: true };
  await Notifications.setNotificationCategoryAsync(TASK_BUTTONS, [
    { identifier: 'done', buttonTitle: 'Done', options },
    { identifier: 'snooze', buttonTitle: `Snooze ${SNOOZE_MINUTES} min`, options },
  ]);
}

export function createAlertScheduler(): AlertScheduler {
  Notifications.setNotificationHandler({
    // Android shows no banner without the sound.
    handleNotification: async () => ({
      shouldShowBanner: true,
      shouldShowList: true,
      shouldPlaySound: true,
      shouldSetBadge: false,
    }),
  });

  let isRegistered = false;
  async function ensureRegistered() {
    if (!isRegistered) await register();
    isRegistered = true;
  }

  return {
    losesAlertsWhileOff: Platform.OS === 'android',
    async schedule(...request) {
      const alert = toAlert(...request);
      await ensureRegistered();
      // iOS drops the milliseconds, and an alert must not ring early.
      const date = Math.ceil(Math.max(alert.fireAt, now() + LEAD_MS) / 1000) * 1000;
      return Notifications.scheduleNotificationAsync({
        identifier: alert.id,
        content: {
          title: alert.title,
          body: alert.body,
          sound: true,
          interruptionLevel: 'timeSensitive',
          color: COLOURS.light.accent,
          data: { alert: JSON.stringify(alert) },
          ...(alert.ownerType === 'task' && { categoryIdentifier: TASK_BUTTONS }),
        },
        trigger: { type: Notifications.SchedulableTriggerInputTypes.DATE, date, channelId: CHANNEL },
      });
    },
    cancel: (id) => Notifications.cancelScheduledNotificationAsync(id),
    dismiss: (id) => Notifications.dismissNotificationAsync(id),
    permission: async () => toPermission(await Notifications.getPermissionsAsync()),
    async requestPermission() {
      // Expo advises making the channel before Android's prompt.
      await ensureRegistered();
      return toPermission(await Notifications.requestPermissionsAsync());
    },
    pending: async () => (await Notifications.getAllScheduledNotificationsAsync()).flatMap(alertsIn),
    delivered: async () =>
      (await Notifications.getPresentedNotificationsAsync()).flatMap(({ request }) => alertsIn(request)),
    onResponse(listener) {
      const report = (response: Notifications.NotificationResponse) => {
        toResponses(response).forEach((one) => listener(one));
        Notifications.clearLastNotificationResponse();
      };
      const subscription = Notifications.addNotificationResponseReceivedListener(report);
      const launchedBy = Notifications.getLastNotificationResponse();
      if (launchedBy) report(launchedBy);
      return () => subscription.remove();
    },
  };
}

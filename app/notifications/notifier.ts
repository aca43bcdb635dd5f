import { notificationData } from '@household/core/models/notifications';
import { isRunningInExpoGo } from 'expo';
import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';
import { readPreference, writePreference } from '../storage/preferences';
import type { LocalNotification, Notifier } from './notifierTypes';

const CHANNEL = 'household';
const NEW_BUZZ = 'newBuzz';
const ON_IT = 'onIt';

/** In Expo Go every channel call rejects, and notifications use Expo Go's default channel. */
const hasChannels = Platform.OS === 'android' && !isRunningInExpoGo();
const channel = hasChannels ? { channelId: CHANNEL } : null;

// Without a handler, notifications are hidden while the app is in front.
Notifications.setNotificationHandler({
  handleNotification: async () => ({
    shouldShowBanner: true,
    shouldShowList: true,
    shouldPlaySound: true,
    shouldSetBadge: false,
  }),
});

async function register(): Promise<void> {
  if (hasChannels) {
    await Notifications.setNotificationChannelAsync(CHANNEL, {
      name: 'Buzzes and reminders',
      importance: Notifications.AndroidImportance.HIGH,
    });
  }
  await Notifications.setNotificationCategoryAsync(NEW_BUZZ, [
    {
      identifier: ON_IT,
      buttonTitle: 'On it',
      options: { opensAppToForeground: true },
    },
  ]);
}

/** Android users can switch off a single channel, and posting to that channel then fails silently. */
async function isChannelOff(): Promise<boolean> {
  if (!hasChannels) return false;
  const ours = await Notifications.getNotificationChannelAsync(CHANNEL);
  return ours?.importance === Notifications.AndroidImportance.NONE;
}

async function post(
  { key, title, body, data }: LocalNotification,
  trigger: Notifications.NotificationTriggerInput,
): Promise<void> {
  const buttons = data.kind === 'buzzed' && { categoryIdentifier: NEW_BUZZ };
  await Notifications.scheduleNotificationAsync({
    identifier: key,
    content: { title, body, data, sound: true, ...buttons },
    trigger,
  });
}

export const notifier: Notifier = {
  async permission() {
    const { status, canAskAgain } = await Notifications.getPermissionsAsync();
    if (status === Notifications.PermissionStatus.GRANTED)
      return (await isChannelOff()) ? 'denied' : 'granted';
    if (status === Notifications.PermissionStatus.UNDETERMINED)
      return 'unasked';
    // Android 13 and later report "denied" both before the first prompt and after one refusal, so
    // the app remembers whether it has asked.
    const refused = !canAskAgain || (await readPreference('askedToNotify'));
    return refused ? 'denied' : 'unasked';
  },

  async askPermission() {
    // Android shows the permission prompt only after a channel has been created.
    await register();
    await writePreference('askedToNotify', true);
    await Notifications.requestPermissionsAsync();
  },

  async show(notification) {
    await register();
    // The server's reminder can arrive before the copy scheduled on this phone. Cancel that copy.
    await Notifications.cancelScheduledNotificationAsync(notification.key);
    await post(notification, channel);
  },

  async schedule(reminders) {
    await register();
    await Notifications.cancelAllScheduledNotificationsAsync();
    const type = Notifications.SchedulableTriggerInputTypes.DATE;
    await Promise.all(
      reminders.map(reminder =>
        post(reminder, { type, date: reminder.at, ...channel }),
      ),
    );
  },

  async scheduledKeys() {
    const requests = await Notifications.getAllScheduledNotificationsAsync();
    return requests.map(({ identifier }) => identifier);
  },

  async dismiss(isOutdated) {
    const shown = await Notifications.getPresentedNotificationsAsync();
    for (const { request } of shown) {
      const { data } = notificationData.safeParse(request.content.data);
      if (data && isOutdated(data))
        await Notifications.dismissNotificationAsync(request.identifier);
    }
  },

  async clear() {
    await Notifications.cancelAllScheduledNotificationsAsync();
    await Notifications.dismissAllNotificationsAsync();
    Notifications.clearLastNotificationResponse();
  },

  onTap(listener) {
    const hear = (
      response: Notifications.NotificationResponse | null,
    ): void => {
      if (!response) return;
      const { identifier, content } = response.notification.request;
      Notifications.clearLastNotificationResponse();
      // Android does not dismiss a notification when one of its action buttons is tapped.
      void Notifications.dismissNotificationAsync(identifier);
      const { data } = notificationData.safeParse(content.data);
      if (data) listener({ data, onIt: response.actionIdentifier === ON_IT });
    };
    hear(Notifications.getLastNotificationResponse());
    const subscription =
      Notifications.addNotificationResponseReceivedListener(hear);
    return () => subscription.remove();
  },
};

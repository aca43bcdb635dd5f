import type { Notification } from '@household/core/models/notifications';
import { reminderKey } from '@household/core/rules/reminders';
import type { NotificationDisplay } from './inbox';
import { readPreference, writePreference } from '../storage/preferences';
import { notifier } from './notifier';
import type { NotificationTap } from './notifierTypes';
import { environment } from '../utils/environment';
import { showToast } from '../utils/toasts';
import { hasGoneOff } from './localReminders';

const REMEMBERED = 300;

function keyOf({ id, data }: Notification): string {
  return data.kind === 'due' ? reminderKey(data) : id;
}

/** A buzz with no notes has its title as its body. */
function withoutRepeat(notification: Notification): Notification {
  const { title, body, data } = notification;
  const repeats = data.kind !== 'done' && title.endsWith(`: ${body}`);
  return repeats ? { ...notification, body: '' } : notification;
}

function showAsToast(
  { title, body, data }: Notification,
  onTap: (tap: NotificationTap) => void,
): Promise<boolean> {
  const onIt = { label: 'On it', onPress: () => onTap({ data, onIt: true }) };
  return showToast(
    {
      tone: 'news',
      title,
      detail: body,
      about: data.recordId,
      onPress: () => onTap({ data, onIt: false }),
      action: data.kind === 'buzzed' ? onIt : undefined,
    },
    environment.isWatched,
  );
}

/** Shows a system notification, or a toast where that is not allowed. */
export function createNotificationDisplay(
  onToastTap: (tap: NotificationTap) => void,
): NotificationDisplay {
  return {
    async wasShown(notification) {
      const key = keyOf(notification);
      if (notification.data.kind === 'due' && (await hasGoneOff(key)))
        return true;
      return (await readPreference('shownNotifications')).includes(key);
    },

    async show(received) {
      const notification = withoutRepeat(received);
      const key = keyOf(notification);
      // Android posts without error when permission is missing, so it is checked first.
      if ((await notifier.permission()) === 'granted') {
        await notifier.show({ ...notification, key });
      } else if (!(await showAsToast(notification, onToastTap))) {
        return false;
      }
      const shown = await readPreference('shownNotifications');
      await writePreference(
        'shownNotifications',
        [...shown, key].slice(-REMEMBERED),
      );
      return true;
    },
  };
}

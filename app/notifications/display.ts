import type { Notification } from '@household/core/models/notifications';
import { reminderKey } from '@household/core/rules/notifications/reminders';
import { logError } from '../utils/errors';
import { hiddenTab } from './hiddenTab';
import type { NotificationDisplay } from './inbox';
import { readPreference, writePreference } from '../storage/preferences';
import { notifier } from './notifier';
import { environment } from '../utils/environment';
import { addToNewsToast } from './newsToast';
import { isRungByAlerts } from './reach';
import { hasGoneOff } from './localReminders';

const REMEMBERED = 300;

function keyOf({ id, data }: Notification): string {
  return data.kind === 'due' ? reminderKey(data) : id;
}

/** Drops a body that only repeats the title, as the body of a buzz without notes does. */
function withoutRepeat(notification: Notification): Notification {
  const { title, body, data } = notification;
  const repeats = data.kind !== 'done' && title.endsWith(`: ${body}`);
  return repeats ? { ...notification, body: '' } : notification;
}

function showAsToast(notification: Notification): boolean {
  if (!environment.isWatched()) return false;
  addToNewsToast(notification);
  return true;
}

export async function rememberShown(notification: Notification): Promise<void> {
  const shown = await readPreference('shownNotifications');
  await writePreference(
    'shownNotifications',
    [...shown, keyOf(notification)].slice(-REMEMBERED),
  );
}

async function showOnSystem(notification: Notification): Promise<boolean> {
  // The ntfy app has already rung for this notification.
  if (notification.alerted && (await isRungByAlerts())) return false;
  try {
    // Android posts without error when permission is missing, so it is checked first.
    if ((await notifier.permission()) !== 'granted') return false;
    await notifier.show({ ...notification, key: keyOf(notification) });
    return true;
  } catch (error) {
    logError('The system did not take a notification', error);
    return false;
  }
}

/** Shows a system notification if that is allowed, and otherwise a toast if someone is looking. */
export const notificationDisplay: NotificationDisplay = {
  async wasShown(notification) {
    const key = keyOf(notification);
    const shown =
      (notification.data.kind === 'due' && (await hasGoneOff(key))) ||
      (await readPreference('shownNotifications')).includes(key);
    if (shown) await hiddenTab?.release(id => id === notification.id);
    return shown;
  },

  async show(received) {
    const notification = withoutRepeat(received);
    const shown =
      (await showOnSystem(notification)) || showAsToast(notification);
    if (shown) {
      await rememberShown(notification);
      await hiddenTab?.release(id => id === notification.id);
    } else await hiddenTab?.hold(notification);
    return shown;
  },

  async keepOnly(ids) {
    await hiddenTab?.release(id => !ids.includes(id));
  },
};

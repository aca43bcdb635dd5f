// Shows notifications as a toast, in a browser or on a phone without notification permission.
// Notifications that arrive while the toast is up join it, so that none hides another.
import type {
  Notification,
  NotificationData,
} from '@household/core/models/notifications';
import { partition } from 'es-toolkit/array/partition';
import { uniqBy } from 'es-toolkit/array/uniqBy';
import {
  endToast,
  showToast,
  type ToastContent,
  useToast,
} from '../interaction/toasts';
import { queueTap } from './taps';

/** The notifications that each toast stands for, newest first. */
const notificationsIn = new WeakMap<ToastContent, Notification[]>();

function notificationsOnScreen(): Notification[] {
  const { content } = useToast.getState();
  return (content && notificationsIn.get(content)) ?? [];
}

const isNewBuzz = ({ data }: Notification): boolean => data.kind === 'buzzed';

/** The bodies "On it" and "done" suit a system notification, but not the second line of a toast. */
const detailOfKind: Partial<Record<NotificationData['kind'], string>> = {
  on_it: '',
  done: 'It is done.',
};

function toastAboutOne(
  { title, body, data }: Notification,
  offersOnIt: boolean,
): ToastContent {
  const onIt = {
    label: 'On it',
    onPress: () => queueTap({ data, onIt: true }),
  };
  return {
    tone: 'news',
    title,
    detail: detailOfKind[data.kind] ?? body,
    onPress: () => queueTap({ data, onIt: false }),
    action: offersOnIt ? onIt : undefined,
  };
}

function toastAboutSeveral(notifications: Notification[]): ToastContent {
  const [newBuzzes, others] = partition(notifications, isNewBuzz);
  return {
    tone: 'news',
    title: `${notifications.length} ${others.length > 0 ? 'updates' : 'new buzzes'}`,
    // Only the first few lines fit. New buzzes go last, because Home lists them anyway.
    detail: [...others, ...newBuzzes].map(({ title }) => title).join('\n'),
    onPress: () => queueTap({ data: null, onIt: false }),
  };
}

function showTogether(notifications: Notification[]): void {
  const [newest] = notifications;
  if (!newest) {
    endToast();
    return;
  }
  const newestPerRecord = uniqBy(notifications, ({ data }) => data.recordId);
  const content = {
    ...(newestPerRecord.length > 1
      ? toastAboutSeveral(newestPerRecord)
      : toastAboutOne(newest, notifications.some(isNewBuzz))),
    about: newest.data.recordId,
  };
  notificationsIn.set(content, notifications);
  showToast(content);
}

export function addToNewsToast(notification: Notification): void {
  showTogether([notification, ...notificationsOnScreen()]);
}

export function removeFromNewsToast(
  isOutdated: (data: NotificationData) => boolean,
): void {
  const [outdated, current] = partition(notificationsOnScreen(), ({ data }) =>
    isOutdated(data),
  );
  if (outdated.length > 0) showTogether(current);
}

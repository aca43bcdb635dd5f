import type { Notification as News } from '@household/core/models/notifications';
import { pathOfNotification } from '@household/core/models/paths';
import { showCountOnTab } from './tabCount';
import type { HiddenTab, Permission } from './notifierTypes';

/** For each unseen notification, by id, the text that it was last shown with. */
const held = new Map<string, string>();

/** Notifications are shown by the service worker, which browsers allow only on https and localhost. */
function permission(): Permission {
  if (!window.Notification || !navigator.serviceWorker) return 'unavailable';
  const { permission: given } = window.Notification;
  return given === 'default' ? 'unasked' : given;
}

async function worker(): Promise<ServiceWorkerRegistration | undefined> {
  if (permission() !== 'granted') return undefined;
  return navigator.serviceWorker.getRegistration();
}

export const hiddenTab: HiddenTab | null = {
  permission,

  async askPermission() {
    await window.Notification.requestPermission();
  },

  async hold(news) {
    const { id, title, body, data } = news;
    const words = `${title}\n${body}`;
    if (held.get(id) === words) return;
    held.set(id, words);
    showCountOnTab(held.size);
    // The browser shows one notification per `tag`, so several open tabs do not duplicate it.
    await (
      await worker()
    )?.showNotification(title, {
      body,
      tag: id,
      icon: '/icon.png',
      data: { about: news, path: pathOfNotification(data) },
    });
  },

  async release(isOver) {
    const ids = [...held.keys()].filter(isOver);
    if (ids.length === 0) return;
    ids.forEach(id => held.delete(id));
    showCountOnTab(held.size);
    const shown = (await (await worker())?.getNotifications()) ?? [];
    shown.filter(({ tag }) => ids.includes(tag)).forEach(each => each.close());
  },

  isHolding: () => held.size > 0,

  onClick(listener) {
    const hear = ({ data }: MessageEvent<{ clicked?: News }>): void => {
      if (data.clicked) listener(data.clicked);
    };
    navigator.serviceWorker?.addEventListener('message', hear);
    return () => navigator.serviceWorker?.removeEventListener('message', hear);
  },
};

import type { Notifier } from './notifierTypes';

const nothing = (): Promise<void> => Promise.resolve();

/** A browser shows toasts instead, so that a forgotten tab cannot swallow a buzz. */
export const notifier = {
  permission: async () => 'unavailable',
  askPermission: nothing,
  show: nothing,
  schedule: nothing,
  scheduledKeys: async () => [],
  clear: nothing,
  onTap: () => () => undefined,
} satisfies Notifier;

import type { Notifier } from './notifierTypes';

const nothing = (): Promise<void> => Promise.resolve();

/**
 * The web app shows toasts instead of system notifications. A system notification counts as
 * delivered, so a forgotten tab could otherwise stop a buzz from being emailed.
 */
export const notifier = {
  permission: async () => 'unavailable',
  askPermission: nothing,
  show: nothing,
  schedule: nothing,
  scheduledKeys: async () => [],
  dismiss: nothing,
  clear: nothing,
  onTap: () => () => undefined,
} satisfies Notifier;

import type {
  Notice,
  Notification,
  NotificationData,
} from '@household/core/models/notifications';

export type Permission = 'granted' | 'denied' | 'unasked' | 'unavailable';

/** A notification for the system to show. The system keeps one notification per `key`. */
export interface LocalNotification extends Omit<Notice, 'userId'> {
  key: string;
}

export interface NotificationTap {
  /** Null for a toast about several records, which opens Home. */
  data: NotificationData | null;
  /** True if the member tapped the "On it" button rather than the notification's text. */
  onIt: boolean;
}

/** The operating system's notifications. */
export interface Notifier {
  permission(): Promise<Permission>;
  askPermission(): Promise<void>;
  show(notification: LocalNotification): Promise<void>;
  /** Replaces every scheduled reminder with these. */
  schedule(reminders: (LocalNotification & { at: number })[]): Promise<void>;
  /** Returns the keys of the scheduled reminders that have not fired yet. */
  scheduledKeys(): Promise<string[]>;
  /** Removes the shown notifications for which `isOutdated` returns true. */
  dismiss(isOutdated: (data: NotificationData) => boolean): Promise<void>;
  /** Removes every shown and scheduled notification. */
  clear(): Promise<void>;
  /** Listens for taps, including the one that launched the app. Returns an unsubscribe function. */
  onTap(listener: (tap: NotificationTap) => void): () => void;
}

/** Draws attention to a browser tab that nobody is looking at. Nothing here counts as delivery. */
export interface HiddenTab {
  permission(): Permission;
  askPermission(): Promise<void>;
  /**
   * Counts the notification in the tab's title and icon and, with permission, shows it as a system
   * notification.
   */
  hold(notification: Notification): Promise<void>;
  /** Removes the held notifications for which `isOver` returns true. */
  release(isOver: (id: string) => boolean): Promise<void>;
  isHolding(): boolean;
  /** Listens for clicks on held notifications. Returns an unsubscribe function. */
  onClick(listener: (notification: Notification) => void): () => void;
}

import type {
  Notice,
  Notification,
  NotificationData,
} from '@household/core/models/notifications';

export type Permission = 'granted' | 'denied' | 'unasked' | 'unavailable';

/** `key` names it to the system, which shows one notification for each key. */
export interface LocalNotification extends Omit<Notice, 'userId'> {
  key: string;
}

export interface NotificationTap {
  data: NotificationData;
  /** The "On it" button, rather than the notification itself. */
  onIt: boolean;
}

/** The system's own notifications. */
export interface Notifier {
  permission(): Promise<Permission>;
  askPermission(): Promise<void>;
  show(notification: LocalNotification): Promise<void>;
  /** Replaces all that is scheduled. */
  schedule(reminders: (LocalNotification & { at: number })[]): Promise<void>;
  /** Of those that are scheduled and have not gone off. */
  scheduledKeys(): Promise<string[]>;
  /** Takes away all that is shown or scheduled. */
  clear(): Promise<void>;
  /** Also hears the tap that launched the app. Gives a function that stops listening. */
  onTap(listener: (tap: NotificationTap) => void): () => void;
}

/** How a browser tab that nobody is looking at draws attention. None of it counts as delivery. */
export interface HiddenTab {
  permission(): Permission;
  askPermission(): Promise<void>;
  /** Counts it in the title and on the icon, and shows it as a system notification where that is allowed. */
  hold(notification: Notification): Promise<void>;
  /** Takes away the held ones that `isOver` picks. */
  release(isOver: (id: string) => boolean): Promise<void>;
  isHolding(): boolean;
  /** Gives a function that stops listening. */
  onClick(listener: (notification: Notification) => void): () => void;
}

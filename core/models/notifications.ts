import * as z from 'zod';
import { day, id } from './fields';

export const notificationData = z.object({
  kind: z.enum([
    'buzzed',
    'edited',
    'reassigned',
    'returned',
    'declined',
    'nudged',
    'replied',
    'on_it',
    'done',
    'cancelled',
    'due',
    'freeze',
    'inherited',
    'test',
  ]),
  recordType: z.enum(['buzz', 'checkup', 'choreRule', 'household']),
  recordId: id,
  /** The fields that an edit changed. */
  changed: z.array(z.enum(['title', 'notes', 'dueDate', 'itemId'])).optional(),
  /** The due date of a reminder, or the day of a freeze. */
  day: day.optional(),
  /** The ZIP code that a freeze warning is for. */
  zip: z.string().optional(),
});

export const notification = z.object({
  id,
  title: z.string(),
  body: z.string(),
  data: notificationData,
  /** Set once the notification has been sent as a phone alert. */
  alerted: z.boolean().optional(),
  /** Set when the notification is about its reader's own action, as with a buzz to oneself. */
  own: z.boolean().optional(),
});

export type NotificationData = z.infer<typeof notificationData>;
export type Notification = z.infer<typeof notification>;

/** A message that a rule wants a member to receive. The server stores each notice as a notification. */
export interface Notice extends Omit<Notification, 'id'> {
  userId: string;
}

/** `devices` sends to the member's running apps and to every phone that subscribes to their alerts. */
export type Channel = 'devices' | 'email';

export interface PushGateway {
  register(token: string): Promise<void>;
  send(userId: string, message: Notification, channel?: Channel): Promise<void>;
}

/** How a member is reached while the app is closed. */
export const reach = z.object({
  /** `on` if a phone has connected to the member's topic within a day, and `waiting` if none has. */
  phoneAlerts: z.enum(['off', 'waiting', 'on']),
  /** Whether the member has tapped a test alert that was sent to their present topic. */
  phoneTested: z.boolean(),
  /** When a phone was last connected. It is updated once an hour. */
  phoneConnectedAt: z.string().nullable(),
  email: z.enum(['unavailable', 'off', 'on']),
  /** When the latest notification email to the member failed, or null if it was accepted. */
  emailRefusedAt: z.string().nullable(),
});

export type Reach = z.infer<typeof reach>;

/** Whether the member's phone is connected and is known to show its alerts. */
export function phoneRings({ phoneAlerts, phoneTested }: Reach): boolean {
  return phoneAlerts === 'on' && phoneTested;
}

/** Whether the member's phone is connected but may be silent. */
export function needsPhoneTest({ phoneAlerts, phoneTested }: Reach): boolean {
  return phoneAlerts === 'on' && !phoneTested;
}

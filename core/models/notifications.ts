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
  /** `waiting` has a topic, but no phone has listened to it within a day. */
  phoneAlerts: z.enum(['off', 'waiting', 'on']),
  email: z.enum(['unavailable', 'off', 'on']),
});

export type Reach = z.infer<typeof reach>;

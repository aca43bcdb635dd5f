import * as z from 'zod';
import { day, id } from './fields';

export const notificationData = z.object({
  kind: z.enum([
    'buzzed',
    'edited',
    'reassigned',
    'returned',
    'nudged',
    'replied',
    'on_it',
    'done',
    'cancelled',
    'due',
    'freeze',
    'inherited',
  ]),
  recordType: z.enum(['buzz', 'checkup', 'choreRule', 'household']),
  recordId: id,
  /** The due date of a reminder, or the day of a freeze. */
  day: day.optional(),
  /** The place of a freeze. */
  zip: z.string().optional(),
});

export const notification = z.object({
  id,
  title: z.string(),
  body: z.string(),
  data: notificationData,
});

export type NotificationData = z.infer<typeof notificationData>;
export type Notification = z.infer<typeof notification>;

/** What a rule wants a member to be told. The server stores it as a notification. */
export interface Notice extends Omit<Notification, 'id'> {
  userId: string;
}

export interface PushGateway {
  register(token: string): Promise<void>;
  send(userId: string, message: Notification): Promise<void>;
}

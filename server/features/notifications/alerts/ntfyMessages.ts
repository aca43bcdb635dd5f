import { randomBytes } from 'node:crypto';
import { APP_ORIGIN, pathOfNotification } from '@household/core/models/paths';
import type { Buzz } from '@household/core/models/records';
import { SECOND } from '@household/core/models/time';
import type { Services } from '../../../services/services';
import { answerLink } from '../answers/answerLinks';
import type { StoredNotification } from '../storedNotifications';
import { testAlertLink } from './testAlert';
import type { Subscription } from './topics';

const MESSAGE_ID = /^([\da-z]{8})([\da-f]{4})$/;
/** ntfy's "high" pops up over the screen; its default only sounds. */
const PRIORITY = { usual: 3, high: 4 };
const URGENT_KINDS = ['buzzed', 'nudged', 'freeze', 'test'];

interface NtfyAction {
  id: string;
  action: 'http' | 'view';
  label: string;
  url: string;
  method?: 'POST';
  clear: boolean;
}

/** One line of ntfy's subscribe protocol. */
export interface NtfyMessage {
  id: string;
  time: number;
  event: 'open' | 'keepalive' | 'message' | 'message_delete';
  topic: string;
  sequence_id?: string;
  title?: string;
  message?: string;
  priority?: number;
  click?: string;
  actions?: NtfyAction[];
}

function topicMark(topicHash: string): string {
  return Buffer.from(topicHash, 'base64url').toString('hex', 0, 2);
}

/** A message id is the alert's stamp and a mark of its topic, because ntfy drops repeated ids across all topics. */
function messageId(stamp: number, topicHash: string): string {
  return stamp.toString(36).padStart(8, '0') + topicMark(topicHash);
}

/**
 * Returns the stamp after which to send a topic's alerts. A phone sends one `since` for all its topics,
 * so another topic's id means from the start, as `all` and `none` do. The phone drops what it already has.
 */
export function stampSince(topicHash: string, since = ''): number {
  const [, stamp, mark] = MESSAGE_ID.exec(since) ?? [];
  if (stamp && mark === topicMark(topicHash)) return parseInt(stamp, 36);
  return /^\d{1,10}$/.test(since) ? Number(since) * SECOND : 0;
}

export function streamEvent(
  event: 'open' | 'keepalive',
  topic: string,
  now: number,
): NtfyMessage {
  const id = randomBytes(6).toString('hex');
  return { id, time: Math.floor(now / SECOND), event, topic };
}

function actionsOf(
  services: Services,
  { member, opensAppLinks }: Subscription,
  { notification: { data }, record }: StoredNotification,
): NtfyAction[] {
  const actions: NtfyAction[] = [];
  // A reply's alert stays after the buzz is accepted, finished or reassigned, when the button would be stale.
  const buzz =
    data.recordType === 'buzz' && data.kind !== 'replied' && (record as Buzz);
  if (buzz && buzz.status === 'sent' && buzz.assigneeId === member.userId) {
    actions.push({
      id: 'on-it',
      action: 'http',
      label: 'On it',
      url: answerLink(services, member, buzz, 'on-it'),
      method: 'POST',
      clear: true,
    });
  }
  // The app may have been uninstalled, or be on another phone.
  if (opensAppLinks) {
    actions.push({
      id: 'browser',
      action: 'view',
      label: 'Open in browser',
      url: services.publicUrl() + pathOfNotification(data),
      clear: true,
    });
  }
  return actions;
}

/** Returns the ntfy message for an alert, or a `message_delete` if the alert has stopped applying. */
export function ntfyMessageOf(
  services: Services,
  subscription: Subscription,
  alert: StoredNotification,
): NtfyMessage {
  const { topic, topicHash, opensAppLinks } = subscription;
  const { id, title, body, data } = alert.notification;
  const stamp = alert.row.alertStamp ?? 0;
  const envelope = {
    id: messageId(stamp, topicHash),
    time: Math.floor(stamp / SECOND),
    topic,
    sequence_id: id,
  };
  if (!alert.applies) return { ...envelope, event: 'message_delete' };
  const shown = {
    ...envelope,
    event: 'message',
    title,
    priority: URGENT_KINDS.includes(data.kind) ? PRIORITY.high : PRIORITY.usual,
  } as const;
  if (data.kind === 'test') {
    const message = 'Tap this alert to confirm that your phone rings.';
    return { ...shown, message, click: testAlertLink(services, subscription) };
  }
  const origin = opensAppLinks ? APP_ORIGIN : services.publicUrl();
  return {
    ...shown,
    message: body,
    click: origin + pathOfNotification(data),
    actions: actionsOf(services, subscription, alert),
  };
}

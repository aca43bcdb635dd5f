import type { NotificationData } from '../../models/notifications';
import type {
  AnyRecord,
  Buzz,
  Household,
  RecordType,
} from '../../models/records';
import { isOpen } from '../buzzes/buzzAccess';
import { isWarningTrue } from './freeze';
import { dueOf } from './reminders';

/** A stored notification about a buzz. */
export interface BuzzNotification {
  /** The member whom it is for. */
  userId: string;
  /** The member whose action caused it. */
  actorId: string;
  data: NotificationData;
  createdAt: number;
  /** When it was first shown, alerted or emailed. Null until then. */
  toldAt: number | null;
}

/**
 * Whether other notifications about the same buzz, or its reader's own actions, have made a notification
 * pointless. `history` holds every member's notifications about the buzz, oldest first.
 */
export function isSuperseded(
  { userId, data, createdAt }: BuzzNotification,
  buzz: Buzz,
  history: readonly BuzzNotification[],
): boolean {
  const isTheirs = buzz.assigneeId === userId;
  const hasSeenIt = isTheirs && buzz.delivery === 'delivered';
  const toReader = history.filter(each => each.userId === userId);
  const assignment = toReader.findLast(each => each.data.kind === 'buzzed');
  const later = toReader.filter(each => each.createdAt > createdAt);
  const isFollowedBy = (kind: NotificationData['kind']): boolean =>
    later.some(each => each.data.kind === kind);
  const neverHeard =
    assignment !== undefined &&
    buzz.senderId !== userId &&
    !hasSeenIt &&
    history.every(each => each.actorId !== userId) &&
    toReader.every(each => each.toldAt === null);
  switch (data.kind) {
    case 'buzzed':
      return hasSeenIt || isFollowedBy('buzzed');
    case 'declined':
    case 'on_it':
      return isFollowedBy(data.kind);
    case 'nudged':
      return (
        isFollowedBy('buzzed') || createdAt < Date.parse(buzz.acceptedAt ?? '')
      );
    case 'edited':
      // Notifications are worded when they are sent, so a `buzzed` notification that went out after this edit
      // already shows it. So does a later edit of the same fields.
      return (
        neverHeard ||
        createdAt < (assignment?.toldAt ?? 0) ||
        later.some(each =>
          data.changed?.every(field => each.data.changed?.includes(field)),
        )
      );
    default:
      return neverHeard && !(isTheirs && isOpen(buzz));
  }
}

/** Whether a waiting notification is still true of the current record. */
export function stillApplies(
  data: NotificationData,
  record: AnyRecord | null,
  userId: string,
  now: string,
): boolean {
  if (!record) return false;
  const buzz = record as Buzz;
  switch (data.kind) {
    case 'buzzed':
    case 'returned':
    case 'declined':
      return buzz.status === 'sent' && buzz.assigneeId === userId;
    case 'edited':
    case 'nudged':
      return isOpen(buzz) && buzz.assigneeId === userId;
    case 'reassigned':
      return buzz.assigneeId !== userId;
    case 'on_it':
      // Handing a buzz back clears `acceptedAt`.
      return buzz.acceptedAt !== null;
    case 'replied':
      return buzz.status !== 'cancelled';
    case 'due': {
      const due = dueOf<RecordType>(data.recordType, record);
      return due?.day === data.day && (due?.userId ?? userId) === userId;
    }
    case 'inherited':
      return (record as Household).ownerId === userId;
    case 'freeze':
      return isWarningTrue(data, record as Household, now);
    default:
      return true;
  }
}

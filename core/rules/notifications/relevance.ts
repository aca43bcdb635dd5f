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

/** One of a member's notifications about a buzz. */
export interface Telling {
  data: NotificationData;
  createdAt: number;
  /** When its words first reached them, if they have. */
  toldAt: number | null;
}

/** Whether the rest of what its reader was sent about the buzz, oldest first, leaves this one nothing to say. */
export function isSuperseded(
  { data, createdAt }: Telling,
  buzz: Buzz,
  userId: string,
  all: readonly Telling[],
): boolean {
  const isTheirs = buzz.assigneeId === userId;
  const first = all.findLast(each => each.data.kind === 'buzzed');
  const later = all.filter(each => each.createdAt > createdAt);
  const neverHeard =
    first !== undefined &&
    buzz.senderId !== userId &&
    !(isTheirs && buzz.acceptedAt) &&
    all.every(each => each.toldAt === null);
  switch (data.kind) {
    case 'buzzed':
    case 'declined':
      // A later assignment replaces it, even one to the same member.
      return later.some(each => each.data.kind === data.kind);
    case 'nudged':
      return createdAt < Date.parse(buzz.acceptedAt ?? '');
    case 'edited':
      // The buzz itself goes out with its latest words, and so does a later edit.
      return (
        neverHeard ||
        createdAt < (first?.toldAt ?? 0) ||
        later.some(each =>
          data.changed?.every(field => each.data.changed?.includes(field)),
        )
      );
    default:
      return neverHeard && !(isTheirs && isOpen(buzz));
  }
}

/** Whether a notification that has been waiting is still worth showing, given its record as it is now. */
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

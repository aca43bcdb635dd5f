import type { Notice, NotificationData } from '../../models/notifications';
import type { Membership, RecordOf, RecordType } from '../../models/records';
import { isOpen } from '../buzzes/buzzAccess';
import { whoseTurn } from '../routines/rotation';
import { isStopped } from '../routines/schedule';

export const REMINDER_HOUR = 9;

export const remindingTypes = ['buzz', 'checkup', 'choreRule'] as const;
export type RemindingType = (typeof remindingTypes)[number];

export interface Due {
  day: string;
  title: string;
  /** The member to remind, or null for every member. */
  userId: string | null;
  /** When the task was assigned. A task assigned after 09:00 on its due date gets no reminder. */
  toldAt?: string;
}

const dues: { [T in RecordType]?: (record: RecordOf<T>) => Due | null } = {
  buzz: buzz =>
    buzz.dueDate && isOpen(buzz)
      ? {
          day: buzz.dueDate,
          title: buzz.title,
          userId: buzz.assigneeId,
          toldAt: buzz.assignedAt,
        }
      : null,
  checkup: checkup =>
    isStopped(checkup)
      ? null
      : {
          day: checkup.nextDue,
          title: checkup.title,
          userId: checkup.assigneeId,
        },
  choreRule: chore => ({
    day: chore.nextDue,
    title: chore.title,
    userId: whoseTurn(chore) ?? null,
  }),
};

const bodies: Record<RemindingType, string> = {
  buzz: 'A buzz to you is due.',
  checkup: 'This checkup is due.',
  choreRule: 'It’s your turn.',
};

export function dueOf<T extends RecordType>(
  type: T,
  record: RecordOf<T>,
): Due | null {
  return dues[type]?.(record) ?? null;
}

/** Returns the reminders to send about a record at 09:00 on its due date. */
export function remindersOf(
  recordType: RemindingType,
  recordId: string,
  due: Due,
  members: readonly Pick<Membership, 'userId'>[],
): Notice[] {
  return members
    .filter(({ userId }) => due.userId === null || due.userId === userId)
    .map(({ userId }) => ({
      userId,
      title: `Due: ${due.title}`,
      body: bodies[recordType],
      data: { kind: 'due', recordType, recordId, day: due.day },
    }));
}

/** Identifies a reminder, so that the phone's scheduled copy and the server's copy are shown only once. */
export function reminderKey({ recordId, day }: NotificationData): string {
  return `due/${recordId}/${day}`;
}

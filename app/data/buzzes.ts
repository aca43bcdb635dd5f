import { LAST_DAY } from '@household/core/models/fields';
import type {
  Buzz,
  BuzzEvent,
  Membership,
} from '@household/core/models/records';
import { DAY } from '@household/core/models/time';
import { endOf, isOpen } from '@household/core/rules/buzzes/buzzAccess';
import type { RecordReader } from '@household/core/rules/engine/recordReader';
import { maxBy } from 'es-toolkit/array/maxBy';
import type { IconName, TagProps } from './looks';
import { earliestFirst, latestFirst } from './sorting';

const SHOWN_AFTER_FINISHING = 30 * DAY;

export const statusLooks: Record<
  Buzz['status'],
  TagProps & { icon: IconName }
> = {
  sent: { label: 'Sent', tone: 'orange', icon: 'bell' },
  on_it: { label: 'On it', tone: 'blue', icon: 'tool' },
  done: { label: 'Done', tone: 'green', icon: 'check' },
  cancelled: { label: 'Cancelled', tone: 'grey', icon: 'slash' },
};

export const deliveryTags: Record<Buzz['delivery'], TagProps> = {
  pending: { label: 'Not delivered yet', tone: 'grey' },
  alerted: { label: 'Sent to their phone', tone: 'purple' },
  emailed: { label: 'Emailed', tone: 'purple' },
  delivered: { label: 'Delivered', tone: 'green' },
};

export const WAITING_TO_SYNC: TagProps = {
  label: 'Waiting to sync',
  tone: 'grey',
};

/** Whether `me` sent the buzz to another member, who has not answered yet. */
export function isAwaitedBy(me: string, buzz: Buzz): boolean {
  return (
    buzz.status === 'sent' && buzz.senderId === me && buzz.assigneeId !== me
  );
}

export const buzzFilters = {
  All: () => true,
  Open: isOpen,
  'To me': (buzz, me) => buzz.assigneeId === me,
  'From me': (buzz, me) => buzz.senderId === me,
  Done: buzz => buzz.status === 'done',
} satisfies Record<string, (buzz: Buzz, me: string) => boolean>;

export type BuzzFilter = keyof typeof buzzFilters;

/** Sorts buzzes by due date, soonest first and undated last. Ties go to the newest. */
export function byUrgency(buzzes: readonly Buzz[]): Buzz[] {
  return earliestFirst(
    latestFirst(buzzes, buzz => buzz.createdAt),
    buzz => buzz.dueDate ?? LAST_DAY,
  );
}

export function withoutOldHistory(
  buzzes: readonly Buzz[],
  now: number,
): Buzz[] {
  const cutOff = new Date(now - SHOWN_AFTER_FINISHING).toISOString();
  return buzzes.filter(buzz => (endOf(buzz) ?? cutOff) >= cutOff);
}

/** Returns the member whom the sender last chose for a buzz. After a hand-back that is not its assignee. */
export function chosenAssignee(buzz: Buzz, records: RecordReader): string {
  if (buzz.assigneeId !== buzz.senderId) return buzz.assigneeId;
  const choices = records
    .children('buzzEvent', buzz.id)
    .filter(({ kind }) => kind === 'sent' || kind === 'reassigned');
  return (maxBy(choices, ({ at }) => Date.parse(at)) ?? buzz).assigneeId;
}

/** Picks a new buzz's assignee: the member whom `me` last buzzed, else any other member, else `me`. */
export function likelyAssignee(
  records: RecordReader,
  members: readonly Membership[],
  me: string,
): string {
  const memberIds = members.map(member => member.userId);
  const last = maxBy(
    records
      .all('buzz')
      .filter(
        buzz => buzz.senderId === me && memberIds.includes(buzz.assigneeId),
      ),
    buzz => Date.parse(buzz.createdAt),
  );
  const lastId = last && chosenAssignee(last, records);
  return (
    memberIds.find(id => id === lastId) ?? memberIds.find(id => id !== me) ?? me
  );
}

export function describeEvent(
  { kind, actorId, assigneeId }: BuzzEvent,
  nameOf: (userId: string, self?: string) => string,
): string {
  const actor = nameOf(actorId);
  const assignee = nameOf(assigneeId, 'you');
  const target =
    actorId === assigneeId ? nameOf(assigneeId, 'yourself') : assignee;
  return {
    sent: `${actor} buzzed ${target}`,
    delivered: `Delivered to ${assignee}`,
    alerted: `Sent to ${assignee} as a phone alert`,
    emailed: `Emailed to ${assignee}`,
    edited: `${actor} edited it`,
    reassigned: `${actor} reassigned it to ${target}`,
    returned: `Returned to ${assignee} when its assignee left`,
    declined: `${actor} handed it back to ${assignee}`,
    nudged: `${actor} nudged ${assignee}`,
    replied: `${actor} replied`,
    on_it: `${actor} said “On it”`,
    done: `${actor} finished it`,
    cancelled: `${actor} cancelled it`,
    lapsed: 'Cancelled because a member left the household',
  }[kind];
}

import type { NotificationData } from '../models/notifications';
import type { Buzz, BuzzEvent } from '../models/records';
import type { Draft } from './draft';
import { nameOfMember } from './members';

export type BuzzNoticeKind = Exclude<
  NotificationData['kind'],
  'due' | 'freeze'
>;

const titles: Record<BuzzNoticeKind, (who: string, what: string) => string> = {
  buzzed: (who, what) => `${who} buzzed you: ${what}`,
  edited: (who, what) => `${who} changed a buzz: ${what}`,
  reassigned: (who, what) => `${who} reassigned a buzz: ${what}`,
  returned: (_who, what) => `Back with you: ${what}`,
  nudged: (who, what) => `${who} nudged you: ${what}`,
  replied: (who, what) => `${who} replied: ${what}`,
  on_it: (who, what) => `${who} is on it: ${what}`,
  done: (who, what) => `${who} finished: ${what}`,
  cancelled: (who, what) => `${who} cancelled: ${what}`,
};

export function buzzNoticeTitle(
  kind: BuzzNoticeKind,
  who: string,
  buzz: Buzz,
): string {
  return titles[kind](who, buzz.title);
}

function titleOfOwnTap(kind: BuzzNoticeKind, buzz: Buzz): string {
  if (kind === 'buzzed') return `You buzzed yourself: ${buzz.title}`;
  if (kind === 'on_it') return `You are on it: ${buzz.title}`;
  return buzzNoticeTitle(kind, 'You', buzz);
}

export function newsOfReassignment(assigneeName: string): string {
  return `It is with ${assigneeName} now.`;
}

export function tellAboutBuzz(
  draft: Draft,
  buzz: Buzz,
  userId: string,
  kind: BuzzNoticeKind,
  body: string,
): void {
  if (!draft.member(userId)) return;
  const { actorId } = draft.context;
  draft.notices.push({
    userId,
    title:
      userId === actorId
        ? titleOfOwnTap(kind, buzz)
        : buzzNoticeTitle(kind, nameOfMember(draft, actorId), buzz),
    body,
    data: { kind, recordType: 'buzz', recordId: buzz.id },
  });
}

export function logBuzzEvent(
  draft: Draft,
  buzz: Buzz,
  kind: BuzzEvent['kind'],
  at: string,
  text = '',
): void {
  const { actorId } = draft.context;
  const { id: buzzId, assigneeId } = buzz;
  draft.add('buzzEvent', { buzzId, kind, actorId, assigneeId, text, at }, at);
}

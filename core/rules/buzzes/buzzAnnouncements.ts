import type { Notice, NotificationData } from '../../models/notifications';
import type { Buzz, BuzzEvent } from '../../models/records';
import type { Draft } from '../engine/draft';
import { nameOfMember } from '../household/members';

type Title = (who: string, what: string) => string;
type WordedField = NonNullable<NotificationData['changed']>[number];

const titles = {
  buzzed: (who, what) => `${who} buzzed you: ${what}`,
  edited: (who, what) => `${who} changed a buzz: ${what}`,
  reassigned: (who, what) => `${who} reassigned a buzz: ${what}`,
  returned: (_who, what) => `Back with you: ${what}`,
  declined: (who, what) => `${who} can’t do it: ${what}`,
  nudged: (who, what) => `${who} nudged you: ${what}`,
  replied: (who, what) => `${who} replied: ${what}`,
  on_it: (who, what) => `${who} is on it: ${what}`,
  done: (who, what) => `${who} finished: ${what}`,
  cancelled: (who, what) => `${who} cancelled: ${what}`,
} satisfies Partial<Record<NotificationData['kind'], Title>>;

export type BuzzNoticeKind = keyof typeof titles;

/**
 * Formats a day as "Mar 23, 2031". The server does not know its reader's locale, and a named month is
 * unambiguous.
 */
export function spelledDay(day: string): string {
  return new Date(day).toLocaleDateString('en-US', {
    dateStyle: 'medium',
    timeZone: 'UTC',
  });
}

/** Describes a change to each field. The notes come last because a long notification body is truncated. */
const newsOfField: Record<WordedField, (buzz: Buzz) => string> = {
  title: () => 'It has a new title.',
  dueDate: ({ dueDate }) =>
    dueDate ? `Now due ${spelledDay(dueDate)}.` : 'It has no due date now.',
  itemId: ({ itemId }) =>
    itemId ? 'It links to another item.' : 'It links to no item now.',
  notes: ({ notes }) =>
    notes ? `New notes: ${notes}` : 'Its notes were removed.',
};

/** The fields whose edits the assignee is told about. */
export const wordedFields = Object.keys(newsOfField) as WordedField[];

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

/**
 * Builds a notification's title and body from the current buzz. `actorName` is null when the reader is the
 * actor.
 */
export function wordsAboutBuzz(
  { body, data }: Pick<Notice, 'body' | 'data'>,
  buzz: Buzz,
  actorName: string | null,
): Pick<Notice, 'title' | 'body'> {
  const kind = data.kind as BuzzNoticeKind;
  const title =
    actorName === null
      ? titleOfOwnTap(kind, buzz)
      : buzzNoticeTitle(kind, actorName, buzz);
  if (data.changed) {
    const news = data.changed.map(field => newsOfField[field](buzz));
    return { title, body: news.join(' ') };
  }
  const summarises = ['buzzed', 'nudged', 'edited'].includes(kind);
  return { title, body: summarises ? buzz.notes || buzz.title : body };
}

/**
 * Queues a notification about a buzz, unless its reader has left. The body defaults to the buzz's notes or
 * title.
 */
export function tellAboutBuzz(
  draft: Draft,
  buzz: Buzz,
  userId: string,
  kind: BuzzNoticeKind,
  { body = '', ...more }: { body?: string; changed?: WordedField[] } = {},
): void {
  if (!draft.member(userId)) return;
  const { actorId } = draft.context;
  const actorName = userId === actorId ? null : nameOfMember(draft, actorId);
  const data: NotificationData = {
    kind,
    recordType: 'buzz',
    recordId: buzz.id,
    ...more,
  };
  const words = wordsAboutBuzz({ body, data }, buzz, actorName);
  draft.notices.push({ userId, data, ...words });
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

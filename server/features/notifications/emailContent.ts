import type { Notification } from '@household/core/models/notifications';
import { pathOfNotification } from '@household/core/models/paths';
import type { Attachment } from '@household/core/models/records';
import { isOpen } from '@household/core/rules/buzzes/buzzAccess';
import { spelledDay } from '@household/core/rules/buzzes/buzzAnnouncements';
import { totalOf } from '@household/core/rules/costs/costTotals';
import { formatAmount } from '@household/core/rules/money';
import { PDF_MIME } from '@household/core/rules/stuff/attachments';
import { countBy } from 'es-toolkit/array/countBy';
import { partition } from 'es-toolkit/array/partition';
import { readHousehold } from '../../records/householdWriter';
import type { Services } from '../../services/services';
import { answerLink, stepsOpenTo } from './answers/answerLinks';
import { stepAnchors } from './answers/answerPage';
import {
  type BuzzThread,
  readBuzzCosts,
  readBuzzThread,
} from './answers/buzzThread';

interface EmailContent {
  paragraphs: string[];
  /** The first link is the main one. */
  links: { label: string; url: string }[];
}

function describeFiles(files: Attachment[]): string {
  if (files.length === 0) return '';
  const counts = Object.entries(
    countBy(files, ({ mime }) => (mime === PDF_MIME ? 'PDF' : 'photo')),
  ).map(([noun, count]) => (count === 1 ? `a ${noun}` : `${count} ${noun}s`));
  return `This buzz has ${counts.join(' and ')}. Open it to take a look.`;
}

async function buzzParagraphs(
  { database }: Services,
  userId: string,
  { body, data }: Notification,
  { buzz, files, currency }: BuzzThread,
): Promise<string[]> {
  if (data.kind === 'done') {
    const costs = await readBuzzCosts(database, buzz);
    const total = formatAmount(totalOf(costs), currency, 'en-US');
    return [
      costs.length > 0 ? `It is done, and cost ${total}.` : 'It is done.',
    ];
  }
  if (buzz.assigneeId !== userId || !isOpen(buzz)) return [body];
  // The assignee gets the whole buzz, so a body that only summarises it is left out.
  const news = data.kind === 'buzzed' || data.kind === 'nudged' ? '' : body;
  return [
    news,
    buzz.dueDate ? `Due ${spelledDay(buzz.dueDate)}` : '',
    // The news of an edit may already end with the notes.
    news.endsWith(buzz.notes) ? '' : `Notes: ${buzz.notes}`,
    describeFiles(files),
  ].filter(Boolean);
}

/** Returns the text and the links of a notification's email. Links to a buzz need no sign-in. */
export async function emailContent(
  services: Services,
  householdId: string,
  userId: string,
  notification: Notification,
): Promise<EmailContent> {
  const { database } = services;
  const { body, data } = notification;
  const household = await readHousehold(database, householdId);
  const member = household.member(userId);
  const thread =
    data.recordType === 'buzz' &&
    (await readBuzzThread(database, householdId, data.recordId));
  if (!thread || !member) {
    const url = services.publicUrl() + pathOfNotification(data);
    return { paragraphs: [body], links: [{ label: 'Open it', url }] };
  }
  const now = new Date(services.now()).toISOString();
  const [first, rest] = partition(
    stepsOpenTo({ userId, members: household.members, now }, thread.buzz),
    ({ step }) => data.kind === 'replied' && step === 'reply',
  );
  const openIt = { label: 'Open it', step: 'reply' } as const;
  return {
    paragraphs: await buzzParagraphs(services, userId, notification, thread),
    links: [...first, ...rest, openIt].map(({ label, step }) => ({
      label,
      url:
        answerLink(services, member, thread.buzz, step) +
        (stepAnchors[step] ?? ''),
    })),
  };
}

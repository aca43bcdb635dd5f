import type { ActionBody } from '../models/changes';
import type { Buzz } from '../models/records';
import { type BuzzStep, isOpen, requireStep } from './buzzAccess';
import {
  logBuzzEvent,
  newsOfReassignment,
  tellAboutBuzz,
} from './buzzAnnouncements';
import { costOfDone, costRecord } from './costs';
import { createRecord } from './createRecord';
import { type Description, type EditRule, toMember } from './description';
import type { Draft, Tap } from './draft';
import { isPresent } from './links';
import { nameOfMember } from './members';
import { Refusal } from './refusal';

function allow(draft: Draft, step: BuzzStep, buzz: Buzz): void {
  const { actorId: userId, now } = draft.context;
  requireStep(step, buzz, { userId, now, members: draft.members });
}

function summaryOf({ title, notes }: Buzz): string {
  return notes || title;
}

function assign(draft: Draft, buzz: Buzz, kind: 'sent' | 'reassigned'): Buzz {
  if (!isPresent(draft, 'membership', buzz.assigneeId)) {
    throw new Refusal(422, 'That person has left the household.');
  }
  logBuzzEvent(draft, buzz, kind, buzz.updatedAt);
  tellAboutBuzz(draft, buzz, buzz.assigneeId, 'buzzed', summaryOf(buzz));
  return {
    ...buzz,
    delivery: 'pending',
    assignedAt: buzz.updatedAt,
    nudgedAt: null,
  };
}

function returnBuzz(draft: Draft, buzz: Buzz): void {
  const { now } = draft.context;
  if (buzz.senderId === buzz.assigneeId || !draft.member(buzz.senderId)) {
    draft.save('buzz', { ...buzz, status: 'cancelled', cancelledAt: now });
    logBuzzEvent(draft, buzz, 'cancelled', now);
    return;
  }
  const returned: Buzz = {
    ...buzz,
    assigneeId: buzz.senderId,
    assignedAt: now,
    status: 'sent',
    acceptedAt: null,
  };
  draft.save('buzz', returned);
  logBuzzEvent(draft, returned, 'returned', now);
  const reason = 'The person it was for has left the household.';
  tellAboutBuzz(draft, returned, buzz.senderId, 'returned', reason);
}

const edits: EditRule<'buzz'> = {
  create: (draft, fields) =>
    assign(
      draft,
      {
        senderId: draft.context.actorId,
        status: 'sent',
        delivery: 'pending',
        createdAt: fields.updatedAt,
        assignedAt: fields.updatedAt,
        nudgedAt: null,
        acceptedAt: null,
        doneAt: null,
        cancelledAt: null,
        ...fields,
      },
      'sent',
    ),

  authorize: (draft, stored) => allow(draft, 'edit', stored),

  update(draft, buzz, stored) {
    const reworded = (['title', 'notes', 'dueDate', 'itemId'] as const).some(
      field => buzz[field] !== stored[field],
    );
    if (reworded) logBuzzEvent(draft, buzz, 'edited', buzz.updatedAt);
    if (buzz.assigneeId !== stored.assigneeId) {
      allow(draft, 'reassign', stored);
      const news = newsOfReassignment(nameOfMember(draft, buzz.assigneeId));
      tellAboutBuzz(draft, buzz, stored.assigneeId, 'reassigned', news);
      return assign(draft, buzz, 'reassigned');
    }
    if (reworded) {
      tellAboutBuzz(draft, buzz, buzz.assigneeId, 'edited', summaryOf(buzz));
    }
    return buzz;
  },
};

export const buzzRecord: Description<'buzz'> = {
  type: 'buzz',
  noun: 'buzz',
  nameOf: buzz => buzz.title,
  defaults: { notes: '', itemId: null, dueDate: null },
  links: {
    itemId: { to: ['item'], whenGone: 'unlink' },
    senderId: toMember('keep'),
    assigneeId: toMember(returnBuzz),
  },
  isHistory: buzz => !isOpen(buzz),
  undeletable: 'A buzz can be cancelled, but not deleted.',
  edits,
};

export const buzzEventRecord: Description<'buzzEvent'> = {
  type: 'buzzEvent',
  noun: 'reply',
  nameOf: event => event.text,
  defaults: {},
  links: {
    buzzId: { to: ['buzz'], whenGone: 'delete' },
    actorId: toMember('keep'),
    assigneeId: toMember('keep'),
  },
  isHistory: () => true,
  undeletable: 'A buzz’s history cannot be deleted.',
  edits: null,
};

export function acceptBuzz(draft: Draft, buzz: Buzz, { at }: Tap): void {
  allow(draft, 'accept', buzz);
  draft.touch('buzz', { ...buzz, status: 'on_it', acceptedAt: at }, at);
  logBuzzEvent(draft, buzz, 'on_it', at);
  tellAboutBuzz(draft, buzz, buzz.senderId, 'on_it', 'On it');
}

export function finishBuzz(
  draft: Draft,
  buzz: Buzz,
  done: ActionBody<'finishBuzz'> & Tap,
): void {
  const { at, costId } = done;
  allow(draft, 'finish', buzz);
  draft.touch('buzz', { ...buzz, status: 'done', doneAt: at }, at);
  logBuzzEvent(draft, buzz, 'done', at);
  tellAboutBuzz(draft, buzz, buzz.senderId, 'done', 'done');
  const cost = costOfDone(done, buzz);
  if (!cost) return;
  if (costId && draft.get('cost', costId)) {
    throw new Refusal(422, 'Another cost already has that id.');
  }
  createRecord(draft, costRecord, cost, at, costId);
}

export function cancelBuzz(draft: Draft, buzz: Buzz, { at }: Tap): void {
  allow(draft, 'cancel', buzz);
  draft.touch('buzz', { ...buzz, status: 'cancelled', cancelledAt: at }, at);
  logBuzzEvent(draft, buzz, 'cancelled', at);
  tellAboutBuzz(draft, buzz, buzz.assigneeId, 'cancelled', 'No longer needed');
}

export function nudgeBuzz(draft: Draft, buzz: Buzz, { at }: Tap): void {
  allow(draft, 'nudge', buzz);
  // The hour runs from arrival, so nudges queued offline cannot land in a burst.
  draft.touch('buzz', { ...buzz, nudgedAt: draft.context.now }, at);
  logBuzzEvent(draft, buzz, 'nudged', at);
  tellAboutBuzz(draft, buzz, buzz.assigneeId, 'nudged', summaryOf(buzz));
}

export function replyToBuzz(
  draft: Draft,
  buzz: Buzz,
  { at, text }: ActionBody<'replyToBuzz'> & Tap,
): void {
  allow(draft, 'reply', buzz);
  draft.touch('buzz', buzz, at);
  logBuzzEvent(draft, buzz, 'replied', at, text);
  const fromSender = draft.context.actorId === buzz.senderId;
  const other = fromSender ? buzz.assigneeId : buzz.senderId;
  tellAboutBuzz(draft, buzz, other, 'replied', text);
}

/** Notes that the buzz reached the actor. It is no edit, so `updatedAt` stays. */
export function noteDelivery(
  draft: Draft,
  buzzId: string,
  delivery: 'delivered' | 'emailed',
): void {
  const buzz = draft.get('buzz', buzzId);
  const { actorId, now } = draft.context;
  if (buzz?.assigneeId !== actorId || buzz.senderId === actorId) return;
  if (buzz.status !== 'sent') return;
  if (buzz.delivery === 'delivered' || buzz.delivery === delivery) return;
  draft.save('buzz', { ...buzz, delivery });
  logBuzzEvent(draft, buzz, delivery, now);
}

import type { ActionBody } from '../../models/changes';
import type { Buzz } from '../../models/records';
import { endOf, isOpen, requireStep, type BuzzStep } from './buzzAccess';
import {
  logBuzzEvent,
  newsOfReassignment,
  tellAboutBuzz,
  wordedFields,
} from './buzzAnnouncements';
import { participantsOf } from './buzzParticipants';
import { withFormerTitle } from './formerTitles';
import { costOfDone, costRecord } from '../costs/costs';
import { createRecord } from '../engine/createRecord';
import {
  type RecordDefinition,
  type EditRule,
  toMember,
} from '../engine/recordDefinition';
import type { Draft, Tap } from '../engine/draft';
import { isPresent } from '../engine/links';
import { nameOfMember } from '../household/members';
import { Refusal } from '../engine/refusal';

function allow(draft: Draft, step: BuzzStep, buzz: Buzz): void {
  const { actorId: userId, now } = draft.context;
  requireStep(step, buzz, { userId, now, members: draft.members });
}

function requireAssignee(draft: Draft, buzz: Buzz): void {
  if (!isPresent(draft, 'membership', buzz.assigneeId)) {
    throw new Refusal(422, 'That person has left the household.');
  }
}

function assign(draft: Draft, buzz: Buzz, kind: 'sent' | 'reassigned'): Buzz {
  requireAssignee(draft, buzz);
  logBuzzEvent(draft, buzz, kind, buzz.updatedAt);
  tellAboutBuzz(draft, buzz, buzz.assigneeId, 'buzzed');
  return {
    ...buzz,
    delivery: 'pending',
    assignedAt: buzz.updatedAt,
    nudgedAt: null,
  };
}

function backWithSender(buzz: Buzz, at: string): Buzz {
  return {
    ...buzz,
    assigneeId: buzz.senderId,
    assignedAt: at,
    status: 'sent',
    acceptedAt: null,
  };
}

/** Cancels a buzz because a member has left. Its history says that, rather than that they cancelled it. */
export function lapseBuzz(draft: Draft, buzz: Buzz): void {
  const { now } = draft.context;
  draft.save('buzz', { ...buzz, status: 'cancelled', cancelledAt: now });
  logBuzzEvent(draft, buzz, 'lapsed', now);
}

function returnBuzz(draft: Draft, buzz: Buzz): void {
  const { now } = draft.context;
  if (buzz.senderId === buzz.assigneeId || !draft.member(buzz.senderId)) {
    lapseBuzz(draft, buzz);
    return;
  }
  const returned = backWithSender(buzz, now);
  draft.save('buzz', returned);
  logBuzzEvent(draft, returned, 'returned', now);
  const body = 'The person it was for has left the household.';
  tellAboutBuzz(draft, returned, buzz.senderId, 'returned', { body });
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
        doneSyncedAt: null,
        cancelledAt: null,
        ...fields,
      },
      'sent',
    ),

  authorize(draft, stored, at) {
    // Judge an edit by when it was made: one made offline before the buzz ended is still allowed.
    const wasOpen = at < (endOf(stored) ?? '');
    allow(draft, 'edit', wasOpen ? { ...stored, status: 'sent' } : stored);
  },

  checks: {
    assigneeId(draft, buzz, stored) {
      allow(draft, 'reassign', stored);
      requireAssignee(draft, buzz);
    },
  },

  update(draft, edited, stored) {
    const buzz = withFormerTitle(edited, stored);
    const changed = wordedFields.filter(field => buzz[field] !== stored[field]);
    const reworded = changed.length > 0;
    if (reworded) logBuzzEvent(draft, buzz, 'edited', buzz.updatedAt);
    if (buzz.assigneeId !== stored.assigneeId) {
      const body = newsOfReassignment(nameOfMember(draft, buzz.assigneeId));
      tellAboutBuzz(draft, buzz, stored.assigneeId, 'reassigned', { body });
      return assign(draft, buzz, 'reassigned');
    }
    if (reworded && isOpen(buzz)) {
      tellAboutBuzz(draft, buzz, buzz.assigneeId, 'edited', { changed });
    }
    return buzz;
  },
};

export const buzzRecord: RecordDefinition<'buzz'> = {
  type: 'buzz',
  noun: 'buzz',
  nameOf: buzz => buzz.title,
  defaults: { notes: '', itemId: null, dueDate: null, doneSyncedAt: null },
  links: {
    itemId: { to: ['item'], whenGone: 'unlink' },
    senderId: toMember('keep'),
    assigneeId: toMember(returnBuzz),
  },
  isHistory: buzz => !isOpen(buzz),
  undeletable: 'A buzz can be cancelled, but not deleted.',
  edits,
};

export const buzzEventRecord: RecordDefinition<'buzzEvent'> = {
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

/** An assignee who acts on a buzz has seen it, whether or not a device confirmed its notification. */
const delivered = (buzz: Buzz): Buzz => ({ ...buzz, delivery: 'delivered' });

export function acceptBuzz(draft: Draft, buzz: Buzz, { at }: Tap): void {
  allow(draft, 'accept', buzz);
  const accepted = delivered({ ...buzz, status: 'on_it', acceptedAt: at });
  draft.touch('buzz', accepted, at);
  logBuzzEvent(draft, buzz, 'on_it', at);
  tellAboutBuzz(draft, buzz, buzz.senderId, 'on_it', { body: 'On it' });
}

export function declineBuzz(
  draft: Draft,
  buzz: Buzz,
  { at, text = '' }: ActionBody<'declineBuzz'> & Tap,
): void {
  allow(draft, 'decline', buzz);
  const returned = backWithSender(buzz, at);
  draft.touch('buzz', returned, at);
  logBuzzEvent(draft, returned, 'declined', at, text);
  const body = text || 'It is back with you.';
  tellAboutBuzz(draft, returned, buzz.senderId, 'declined', { body });
}

export function finishBuzz(
  draft: Draft,
  buzz: Buzz,
  done: ActionBody<'finishBuzz'> & Tap,
): void {
  const { at, costId } = done;
  allow(draft, 'finish', buzz);
  const times = { doneAt: at, doneSyncedAt: draft.context.now };
  draft.touch('buzz', delivered({ ...buzz, status: 'done', ...times }), at);
  logBuzzEvent(draft, buzz, 'done', at);
  tellAboutBuzz(draft, buzz, buzz.senderId, 'done', { body: 'done' });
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
  tellAboutBuzz(draft, buzz, buzz.assigneeId, 'cancelled', {
    body: 'No longer needed',
  });
}

export function nudgeBuzz(draft: Draft, buzz: Buzz, { at }: Tap): void {
  allow(draft, 'nudge', buzz);
  // The once-an-hour limit counts from arrival, so nudges queued offline cannot all be sent at once.
  draft.touch('buzz', { ...buzz, nudgedAt: draft.context.now }, at);
  logBuzzEvent(draft, buzz, 'nudged', at);
  tellAboutBuzz(draft, buzz, buzz.assigneeId, 'nudged');
}

export function replyToBuzz(
  draft: Draft,
  buzz: Buzz,
  { at, text }: ActionBody<'replyToBuzz'> & Tap,
): void {
  allow(draft, 'reply', buzz);
  logBuzzEvent(draft, buzz, 'replied', at, text);
  const { actorId } = draft.context;
  if (actorId === buzz.assigneeId && buzz.delivery !== 'delivered')
    draft.save('buzz', delivered(buzz));
  participantsOf(buzz, draft.records.children('buzzEvent', buzz.id))
    .filter(userId => userId !== actorId)
    .forEach(userId =>
      tellAboutBuzz(draft, buzz, userId, 'replied', { body: text }),
    );
}

const deliverySteps = ['pending', 'alerted', 'emailed', 'delivered'];

/**
 * Records how far a buzz has got towards its assignee, who is the actor. Delivery only moves forward, and
 * `updatedAt` stays as it is, so that a delivery never wins a conflict with an edit.
 */
export function noteDelivery(
  draft: Draft,
  buzzId: string,
  delivery: Exclude<Buzz['delivery'], 'pending'>,
): void {
  const buzz = draft.get('buzz', buzzId);
  const { actorId, now } = draft.context;
  if (buzz?.assigneeId !== actorId || buzz.senderId === actorId) return;
  if (buzz.status !== 'sent') return;
  if (deliverySteps.indexOf(delivery) <= deliverySteps.indexOf(buzz.delivery))
    return;
  draft.save('buzz', { ...buzz, delivery });
  logBuzzEvent(draft, buzz, delivery, now);
}

import { randomUUID } from 'node:crypto';
import { TZDate } from '@date-fns/tz';
import type { ActionName, Change } from '@household/core/models/changes';
import { handedBackBy } from '@household/core/rules/buzzes/buzzParticipants';
import { costOfDone } from '@household/core/rules/costs/costs';
import { dayOf } from '@household/core/rules/days';
import { applyChange } from '@household/core/rules/engine/applyChange';
import { formatAmount } from '@household/core/rules/money';
import type { Transaction } from '../../../database/database';
import {
  type HouseholdWriter,
  openHousehold,
} from '../../../records/householdWriter';
import { requireRoom } from '../../../records/requireRoom';
import type { Services } from '../../../services/services';
import {
  type AnswerForm,
  FieldRefusal,
  parseCost,
  parseNewReply,
} from './answerForm';
import { type AnswerLink, deadLink, type AnswerStep } from './answerLinks';
import { readBuzzCosts } from './buzzThread';
import { type OpenedLink, openLink } from './openLink';

interface Submission extends OpenedLink<HouseholdWriter> {
  tx: Transaction;
  services: Services;
  form: AnswerForm;
}

async function apply(
  { tx, services, household, actor }: Submission,
  change: Change,
): Promise<void> {
  requireRoom(tx, services, household);
  await household.run(actor, draft => applyChange(draft, change));
}

function act(
  submission: Submission,
  name: ActionName,
  body: Change['body'] = {},
): Promise<void> {
  return apply(submission, { name, id: submission.buzz.id, body });
}

async function sendReply(submission: Submission): Promise<void> {
  const text = parseNewReply(submission.form, submission);
  if (text) await act(submission, 'replyToBuzz', { text });
}

/** Saves a cost that no Done carried, unless the buzz already has a cost of that amount. */
async function addCost(
  submission: Submission,
  costCents: number,
): Promise<void> {
  const { tx, buzz, actor } = submission;
  const costs = await readBuzzCosts(tx, buzz);
  if (costs.some(cost => cost.amountCents === costCents)) return;
  const date = dayOf(new TZDate(actor.now, actor.timeZone));
  const body = {
    ...costOfDone({ costCents, date }, buzz),
    updatedAt: actor.now,
  };
  await apply(submission, {
    name: 'put',
    type: 'cost',
    id: randomUUID(),
    body,
  });
}

function confirmCost({ currency, form }: Submission, cents: number): string {
  return `${formatAmount(cents, currency, form.locale)} was added to Costs.`;
}

/**
 * Each step returns the words that confirm it, beyond the buzz's status. Repeating a step changes nothing
 * and is not an error. A typed reply is sent with "On it" and Done too, so that it is not lost.
 */
const steps: Record<AnswerStep, (submission: Submission) => Promise<string>> = {
  'on-it': async submission => {
    const { buzz, actor, form } = submission;
    if (form.text) await sendReply(submission);
    const isRepeat =
      buzz.assigneeId === actor.userId &&
      ['on_it', 'done'].includes(buzz.status);
    if (!isRepeat) await act(submission, 'acceptBuzz');
    return '';
  },

  async done(submission) {
    const { buzz, form, currency } = submission;
    const costCents = parseCost(form, currency);
    if (form.text) await sendReply(submission);
    if (buzz.status !== 'done')
      await act(submission, 'finishBuzz', { costCents });
    else if (costCents !== null) await addCost(submission, costCents);
    return costCents === null ? '' : confirmCost(submission, costCents);
  },

  async reply(submission) {
    await sendReply(submission);
    return 'Your reply was sent.';
  },

  async decline(submission) {
    const { buzz, events, actor, form, isOutdated } = submission;
    // Handing a buzz back outdates the link that did it, so look for a repeat before refusing that link.
    if (handedBackBy(buzz, events) !== actor.userId) {
      if (isOutdated) throw deadLink();
      await act(submission, 'declineBuzz', { text: form.text });
    } else if (form.text && parseNewReply(form, submission)) throw deadLink();
    return 'You handed it back. You will be told of any reply.';
  },

  async cost(submission) {
    const costCents = parseCost(submission.form, submission.currency);
    if (costCents === null) throw new FieldRefusal('cost', 'Enter the cost.');
    await addCost(submission, costCents);
    return confirmCost(submission, costCents);
  },
};

/** Takes the link's step, and returns the words that confirm it. Throws a `Refusal` if the step is not allowed. */
export async function takeStep(
  tx: Transaction,
  services: Services,
  link: AnswerLink,
  form: AnswerForm,
): Promise<string> {
  const opened = await openLink(services, tx, link, id =>
    openHousehold(tx, services, id),
  );
  if (opened.isOutdated && !['decline', 'cost'].includes(link.step))
    throw deadLink();
  return steps[link.step]({ ...opened, tx, services, form });
}

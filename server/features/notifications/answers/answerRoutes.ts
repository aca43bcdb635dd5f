import { pathOfNotification } from '@household/core/models/paths';
import type { Buzz, Household } from '@household/core/models/records';
import { applyChange } from '@household/core/rules/engine/applyChange';
import { spelledDay } from '@household/core/rules/buzzes/buzzAnnouncements';
import { FORMER_MEMBER } from '@household/core/rules/household/members';
import { formatAmount, parseAmount } from '@household/core/rules/money';
import { Refusal } from '@household/core/rules/engine/refusal';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import type { Connection, Transaction } from '../../../database/database';
import type { RateLimits } from '../../../http/rateLimits';
import {
  type Actor,
  type HouseholdReader,
  openHousehold,
  readHousehold,
} from '../../../records/householdWriter';
import { requireRoom } from '../../../records/requireRoom';
import type { Services } from '../../../services/services';
import {
  ANSWER_ROUTE,
  type AnswerLink,
  deadLink,
  holds,
  linkOf,
  type Step,
  stepsOpenTo,
} from './answerLinks';
import { type AnswerView, sendAnswerPage } from './answerPage';

interface Opened<H = HouseholdReader> {
  household: H;
  actor: Actor;
  buzz: Buzz;
  currency: string;
}

interface TypedCost {
  typed: string;
  error: string;
}

const outcomes: Record<Buzz['status'], string> = {
  sent: '',
  on_it: 'You are on it.',
  done: 'This buzz is done.',
  cancelled: '',
};

async function openLink<H extends HouseholdReader>(
  services: Services,
  { db }: Connection,
  link: AnswerLink,
  open: (householdId: string) => Promise<H>,
): Promise<Opened<H>> {
  const user = await db
    .selectFrom('users')
    .select(['id as userId', 'timeZone', 'householdId'])
    .where('id', '=', link.member)
    .executeTakeFirst();
  if (!user?.householdId) throw deadLink();
  const household = await open(user.householdId);
  const member = household.member(user.userId);
  const buzz = await household.get('buzz', link.id);
  if (!member || !buzz || !holds(services, link, member, buzz))
    throw deadLink();
  const { currency } = (await household.get(
    'household',
    household.id,
  )) as Household;
  return { household, actor: user, buzz, currency };
}

/** The browser's first language, which decides how an amount is read and shown. */
function localeOf({ headers }: FastifyRequest): string {
  const named = /^[a-z]{2,3}(-[a-z]{2}\b)?/i.exec(
    headers['accept-language'] ?? '',
  );
  return named?.[0] ?? 'en-US';
}

function viewOf(
  request: FastifyRequest,
  { household, actor, buzz, currency }: Opened,
  cost?: TypedCost,
): AnswerView {
  const { id, ...query } = linkOf(request);
  const steps = stepsOpenTo(actor.userId, buzz);
  const actionOf = (step: Step): string =>
    `?${new URLSearchParams({ ...query, step })}`;
  const sender = household.member(buzz.senderId);
  return {
    title: buzz.title,
    notes: buzz.notes,
    detail: [
      `From ${sender?.displayName ?? FORMER_MEMBER}`,
      buzz.dueDate && `Due ${spelledDay(buzz.dueDate)}`,
    ]
      .filter(Boolean)
      .join(' · '),
    outcome: outcomes[buzz.status],
    problem: buzz.status === 'cancelled' ? 'This buzz was cancelled.' : '',
    appPath: pathOfNotification({ recordType: 'buzz', recordId: id }),
    ...(steps.includes('on-it') &&
      query.step === 'on-it' && { onIt: actionOf('on-it') }),
    ...(steps.includes('done') && {
      done: { action: actionOf('done'), currency, ...cost },
    }),
  };
}

/** A step that was taken already is not taken again, and is no error. */
async function answer(
  tx: Transaction,
  services: Services,
  request: FastifyRequest,
): Promise<[status: number, view: AnswerView]> {
  const link = linkOf(request);
  const opened = await openLink(services, tx, link, id =>
    openHousehold(tx, services, id),
  );
  const { household, actor, buzz, currency } = opened;
  if (!stepsOpenTo(actor.userId, buzz).includes(link.step)) {
    const status = buzz.status === 'cancelled' ? 422 : 200;
    return [status, viewOf(request, opened)];
  }
  requireRoom(tx, services, household);
  const form = new URLSearchParams(request.body as string | undefined);
  const typed = link.step === 'done' && form.get('cost')?.trim();
  const locale = localeOf(request);
  let costCents: number | null = null;
  if (typed) {
    const amount = parseAmount(typed, locale, currency);
    if ('error' in amount)
      return [422, viewOf(request, opened, { typed, ...amount })];
    costCents = amount.cents;
  }
  const answered = await household.run(actor, draft => {
    applyChange(draft, {
      name: link.step === 'done' ? 'finishBuzz' : 'acceptBuzz',
      id: buzz.id,
      body: { costCents },
    });
    return draft.require('buzz', buzz.id);
  });
  const view = viewOf(request, { ...opened, buzz: answered });
  if (costCents !== null)
    view.outcome += ` ${formatAmount(costCents, currency, locale)} was added to Costs.`;
  return [200, view];
}

/** Mail scanners open links, so a GET only shows the buzz and its buttons. */
export async function registerAnswerRoutes(
  app: FastifyInstance,
  services: Services,
  limits: RateLimits,
): Promise<void> {
  const { database } = services;
  await app.register(async scope => {
    scope.removeAllContentTypeParsers();
    scope.addContentTypeParser(
      '*',
      { parseAs: 'string' },
      (_request, body, done) => done(null, body),
    );
    scope.addHook('onRequest', limits.stranger);
    scope.setErrorHandler((error, _request, reply) => {
      if (!(error instanceof Refusal)) throw error;
      return sendAnswerPage(reply.code(error.status), {
        title: 'Household Chore List',
        problem: error.message,
        appPath: '/',
      });
    });
    scope.get(ANSWER_ROUTE, async (request, reply) => {
      const opened = await openLink(services, database, linkOf(request), id =>
        readHousehold(database, id),
      );
      return sendAnswerPage(reply, viewOf(request, opened));
    });
    scope.post(ANSWER_ROUTE, async (request, reply) => {
      const [status, view] = await database.write(tx =>
        answer(tx, services, request),
      );
      return sendAnswerPage(reply.code(status), view);
    });
  });
}

import { actions } from '@household/core/models/changes';
import type { BuzzEvent } from '@household/core/models/records';
import { Refusal } from '@household/core/rules/engine/refusal';
import { parseAmount } from '@household/core/rules/money';
import type { FastifyRequest } from 'fastify';
import type { OpenedLink } from './openLink';

/** The answer page's fields as they were typed. All are empty for a GET. */
export interface AnswerForm {
  text: string;
  cost: string;
  /** How many messages the member had written when the page was drawn. Null if the client did not say. */
  written: number | null;
  /** The browser's first language, which decides how amounts and times are read and shown. */
  locale: string;
}

/** A refusal that the page shows beside one field. */
export class FieldRefusal extends Refusal {
  constructor(
    readonly field: 'text' | 'cost',
    message: string,
  ) {
    super(422, message);
  }
}

export function parseAnswerForm({ body, headers }: FastifyRequest): AnswerForm {
  const fields = new URLSearchParams(body as string | undefined);
  const language = /^[a-z]{2,3}(-[a-z]{2}\b)?/i.exec(
    headers['accept-language'] ?? '',
  );
  return {
    text: fields.get('text')?.trim() ?? '',
    cost: fields.get('cost')?.trim() ?? '',
    written: fields.has('written') ? Number(fields.get('written')) : null,
    locale: language?.[0] ?? 'en-US',
  };
}

/** Returns the typed cost in cents, or null if the field is empty. */
export function parseCost(
  { cost, locale }: AnswerForm,
  currency: string,
): number | null {
  if (!cost) return null;
  const amount = parseAmount(cost, locale, currency);
  if ('error' in amount) throw new FieldRefusal('cost', amount.error);
  return amount.cents;
}

/** Returns the replies and hand-back reasons that the link's member has written. */
export function ownMessages({ events, actor }: OpenedLink): BuzzEvent[] {
  return events.filter(event => event.text && event.actorId === actor.userId);
}

/** Returns the typed reply as it will be stored, or null if a double tap or a reload is sending it again. */
export function parseNewReply(
  form: AnswerForm,
  opened: OpenedLink,
): string | null {
  const { data: text, error } = actions.replyToBuzz.body.shape.text.safeParse(
    form.text,
  );
  if (error) throw new FieldRefusal('text', error.issues[0]?.message ?? '');
  const sinceDrawn = ownMessages(opened).slice(form.written ?? -1);
  return sinceDrawn.some(message => message.text === text) ? null : text;
}

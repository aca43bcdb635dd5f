import { pathOfNotification } from '@household/core/models/paths';
import type { Attachment, Cost } from '@household/core/models/records';
import { spelledDay } from '@household/core/rules/buzzes/buzzAnnouncements';
import { handedBackBy } from '@household/core/rules/buzzes/buzzParticipants';
import { totalOf } from '@household/core/rules/costs/costTotals';
import { FORMER_MEMBER } from '@household/core/rules/household/members';
import { formatAmount } from '@household/core/rules/money';
import { fileNameOf } from '@household/core/rules/stuff/attachments';
import { type AnswerForm, type FieldRefusal, ownMessages } from './answerForm';
import { type AnswerLink, type AnswerStep, stepsOpenTo } from './answerLinks';
import type { AnswerView, FormView } from './answerPage';
import type { OpenedLink } from './openLink';

/** The server can make no thumbnail of these types, so the page links to them by name. */
const NO_THUMBNAIL = /pdf|hei[cf]/;

/** What came of a request. `form` holds only the typed values that have not been saved. */
export interface AnswerResult {
  form: AnswerForm;
  confirmation?: string;
  /** Why the step failed. With a `field`, the page shows the message beside that field. */
  failure?: { message: string; field?: FieldRefusal['field'] };
}

/** Returns the page's own address, relative to it, with some parameters changed. */
function addressWith(
  { member, expires, signature, step }: AnswerLink,
  changed: { step: AnswerStep } | { file: string },
): string {
  return `?${new URLSearchParams({ member, expires, signature, step, ...changed })}`;
}

function nameOf(
  { household, actor }: OpenedLink,
  userId: string,
  self: 'You' | 'you',
): string {
  if (userId === actor.userId) return self;
  return household.member(userId)?.displayName ?? FORMER_MEMBER;
}

function describeOrigin(opened: OpenedLink): string {
  const { buzz, events, actor } = opened;
  const declinerId = handedBackBy(buzz, events);
  const assignee = nameOf(opened, buzz.assigneeId, 'you');
  if (declinerId)
    return `${nameOf(opened, declinerId, 'You')} handed it back to ${assignee}`;
  if (buzz.senderId === buzz.assigneeId) return `For ${assignee}`;
  const from = `From ${nameOf(opened, buzz.senderId, 'you')}`;
  return buzz.assigneeId === actor.userId ? from : `${from} to ${assignee}`;
}

function describeStatus(opened: OpenedLink): string {
  const { buzz, actor } = opened;
  if (buzz.status === 'done') return 'This buzz is done.';
  if (buzz.status !== 'on_it') return '';
  const verb = buzz.assigneeId === actor.userId ? 'are' : 'is';
  return `${nameOf(opened, buzz.assigneeId, 'You')} ${verb} on it.`;
}

function messagesOf(
  opened: OpenedLink,
  locale: string,
): AnswerView['messages'] {
  const time = new Intl.DateTimeFormat(locale, {
    dateStyle: 'medium',
    timeStyle: 'short',
    timeZone: opened.actor.timeZone,
  });
  return opened.events
    .filter(({ kind }) => kind === 'replied' || kind === 'declined')
    .map(({ kind, actorId, text, at }) => ({
      heading:
        nameOf(opened, actorId, 'You') +
        (kind === 'declined' ? ' handed it back' : ''),
      time: time.format(new Date(at)),
      text,
    }));
}

function formViewOf(
  opened: OpenedLink,
  { form, failure }: AnswerResult,
): FormView {
  const { link, actor, buzz, currency, isOutdated } = opened;
  const open = isOutdated ? [] : stepsOpenTo(actor, buzz);
  const actionOf = (step: AnswerStep): string =>
    open.some(each => each.step === step) ? addressWith(link, { step }) : '';
  const errorOf = (field: FieldRefusal['field']): string =>
    failure?.field === field ? failure.message : '';
  const [reply, decline, done] = [
    actionOf('reply'),
    actionOf('decline'),
    actionOf('done'),
  ];
  const view: FormView = { written: ownMessages(opened).length };
  // Someone who tapped Done or "Can't do it" in the email must not find "On it" as the main button.
  if (link.step !== 'done' && link.step !== 'decline')
    view.onIt = actionOf('on-it');
  if (reply)
    view.reply = { action: reply, typed: form.text, error: errorOf('text') };
  if (decline) {
    view.decline = {
      action: decline,
      sender: nameOf(opened, buzz.senderId, 'you'),
      isOpen: link.step === 'decline',
    };
  }
  // When Done is no longer possible, a typed cost gets a button that saves it by itself.
  if (done || form.cost || errorOf('cost')) {
    view.cost = {
      action: done || addressWith(link, { step: 'cost' }),
      finishes: Boolean(done),
      currency,
      typed: form.cost,
      error: errorOf('cost'),
    };
  }
  return view;
}

/** The page without the buzz, for a link that is invalid or outdated. It still shows what was typed and not saved. */
export function resultView(
  result: AnswerResult,
  opened?: OpenedLink,
): AnswerView {
  const { form: typed, confirmation, failure } = result;
  const form = opened && formViewOf(opened, result);
  const howToSave = form
    ? 'You can keep it below.'
    : 'Add it in the app, under Costs.';
  const isBesideField = form?.reply?.error || form?.cost?.error;
  return {
    title: 'Household Chore List',
    appPath: '/',
    outcome: confirmation,
    problem: isBesideField ? '' : failure?.message,
    unsaved: [
      typed.text && !form?.reply
        ? `Your reply was not sent: ${typed.text}`
        : '',
      typed.cost && !form?.cost?.finishes
        ? `Your cost of ${typed.cost} is not saved yet. ${howToSave}`
        : '',
    ].filter(Boolean),
    form,
  };
}

/** The whole page: the buzz with its files, replies and cost, and the form to answer it. */
export function buzzView(
  result: AnswerResult,
  opened: OpenedLink,
  costs: Cost[],
  thumbnailOf: (photo: Attachment) => string,
): AnswerView {
  const { link, buzz, files, currency } = opened;
  const { locale } = result.form;
  const view = resultView(result, opened);
  return {
    ...view,
    title: buzz.title,
    appPath: pathOfNotification({ recordType: 'buzz', recordId: buzz.id }),
    // A failed step must not look like a success.
    outcome: result.failure
      ? ''
      : [describeStatus(opened), result.confirmation].filter(Boolean).join(' '),
    problem:
      buzz.status === 'cancelled' ? 'This buzz was cancelled.' : view.problem,
    detail: [
      describeOrigin(opened),
      buzz.dueDate && `Due ${spelledDay(buzz.dueDate)}`,
      costs.length > 0 &&
        `Cost ${formatAmount(totalOf(costs), currency, locale)}`,
    ]
      .filter(Boolean)
      .join(' · '),
    notes: buzz.notes,
    files: files.map(file => ({
      name: fileNameOf(file),
      url: addressWith(link, { file: file.id }),
      thumbnail: NO_THUMBNAIL.test(file.mime) ? '' : thumbnailOf(file),
    })),
    messages: messagesOf(opened, locale),
  };
}

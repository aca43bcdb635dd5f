import type { Attachment } from '@household/core/models/records';
import { isOpen } from '@household/core/rules/buzzes/buzzAccess';
import type { FastifyInstance, FastifyReply } from 'fastify';
import { reportError } from '../../../http/errors';
import type { RateLimits } from '../../../http/rateLimits';
import { readHousehold } from '../../../records/householdWriter';
import type { Services } from '../../../services/services';
import { noSuchFile } from '../../attachments/fileRoutes';
import { type Grant, signedLink } from '../../attachments/signedLinks';
import { confirmTestAlert, TEST_ALERT_ROUTE } from '../alerts/testAlert';
import { FieldRefusal, parseAnswerForm } from './answerForm';
import {
  ANSWER_ROUTE,
  type AnswerLink,
  deadLink,
  parseAnswerLink,
} from './answerLinks';
import { sendAnswerPage } from './answerPage';
import { buzzView, type AnswerResult, resultView } from './answerView';
import { readBuzzCosts } from './buzzThread';
import { type OpenedLink, openLink } from './openLink';
import { takeStep } from './takeStep';

function readLink(services: Services, link: AnswerLink): Promise<OpenedLink> {
  const { database } = services;
  return openLink(services, database, link, id => readHousehold(database, id));
}

function grantFor(
  { actor: { userId } }: OpenedLink,
  { id, householdId }: Attachment,
): Grant<'GET'> {
  return { id, householdId, userId };
}

/** Keeps what was typed through any error, a full disk as well as a refusal, so that the page can show it again. */
function failedResult(error: unknown, reply: FastifyReply): AnswerResult {
  const message = reportError(error, reply);
  const field = error instanceof FieldRefusal ? error.field : undefined;
  return { failure: { message, field }, form: parseAnswerForm(reply.request) };
}

async function showPage(
  services: Services,
  reply: FastifyReply,
  opened: OpenedLink,
  result: AnswerResult,
): Promise<FastifyReply> {
  if (opened.isOutdated)
    return sendAnswerPage(reply, resultView(result, opened));
  const { buzz } = opened;
  const costs = isOpen(buzz)
    ? []
    : await readBuzzCosts(services.database, buzz);
  const thumbnailOf = (photo: Attachment): string =>
    signedLink(services, reply.request, 'GET', {
      ...grantFor(opened, photo),
      size: 'tile',
    });
  return sendAnswerPage(reply, buzzView(result, opened, costs, thumbnailOf));
}

/** Mail scanners open links, so a GET changes nothing. */
async function handleGet(
  services: Services,
  reply: FastifyReply,
): Promise<FastifyReply> {
  const { request } = reply;
  const link = parseAnswerLink(request);
  const opened = await readLink(services, link);
  if (opened.isOutdated) throw deadLink();
  if (!link.file)
    return showPage(services, reply, opened, {
      form: parseAnswerForm(request),
    });
  // A file's link expires in minutes, so it is made when the file is tapped and not when the page is drawn.
  const file = opened.files.find(({ id }) => id === link.file);
  if (!file) throw noSuchFile();
  return reply.redirect(
    signedLink(services, request, 'GET', grantFor(opened, file)),
  );
}

async function handlePost(
  services: Services,
  reply: FastifyReply,
): Promise<FastifyReply> {
  const link = parseAnswerLink(reply.request);
  const form = parseAnswerForm(reply.request);
  let result: AnswerResult;
  try {
    const confirmation = await services.database.write(tx =>
      takeStep(tx, services, link, form),
    );
    const savedCost = link.step === 'done' || link.step === 'cost';
    result = {
      confirmation,
      form: { ...form, text: '', cost: savedCost ? '' : form.cost },
    };
  } catch (error) {
    result = failedResult(error, reply);
  }
  return showPage(services, reply, await readLink(services, link), result);
}

/** Registers the pages that the links in emails and phone alerts open. Their signatures stand in for a session. */
export async function registerAnswerRoutes(
  app: FastifyInstance,
  services: Services,
  limits: RateLimits,
): Promise<void> {
  await app.register(async scope => {
    scope.removeAllContentTypeParsers();
    scope.addContentTypeParser(
      '*',
      { parseAs: 'string' },
      (_request, body, done) => done(null, body),
    );
    scope.addHook('onRequest', limits.stranger);
    scope.setErrorHandler((error, _request, reply) =>
      sendAnswerPage(reply, resultView(failedResult(error, reply))),
    );
    scope.get(ANSWER_ROUTE, (_request, reply) => handleGet(services, reply));
    scope.post(ANSWER_ROUTE, (_request, reply) => handlePost(services, reply));
    scope.get(TEST_ALERT_ROUTE, async (request, reply) => {
      await confirmTestAlert(services, request.query);
      return sendAnswerPage(reply, {
        outcome: 'The test worked.',
        title: 'Your phone rings',
        notes:
          'Buzzes and reminders reach you this way while the app is closed. You can close this page.',
      });
    });
  });
}

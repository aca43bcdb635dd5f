import { Question } from '@household/core/rules/engine/question';
import { Refusal } from '@household/core/rules/engine/refusal';
import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';
import { isLostConnection } from '../database/postgres';
import { MAX_BODY_BYTES } from './jsonBodies';

/** The error codes for a full disk, from the file system, SQLite and PostgreSQL. */
const DISK_FULL = [
  'ENOSPC',
  'EDQUOT',
  'SQLITE_FULL',
  'SQLITE_IOERR_SHMSIZE',
  '53100',
];

/** Something that the server relies on is down. The app retries, and shows the message. */
export class Unavailable extends Error {}

function describe(error: FastifyError): [status: number, message: string] {
  if (error instanceof Refusal) return [error.status, error.message];
  if (DISK_FULL.includes(((error.cause ?? error) as FastifyError).code)) {
    return [507, 'The server’s disk is full, so it cannot save this yet.'];
  }
  if (error instanceof Unavailable) return [503, error.message];
  if (error.statusCode === 413) {
    return [
      413,
      `That request is too large. The limit is ${MAX_BODY_BYTES / 1024} KB.`,
    ];
  }
  if (error.statusCode && error.statusCode < 500) {
    return [422, 'The request could not be read. Send well-formed JSON.'];
  }
  if (isLostConnection(error)) {
    return [
      503,
      'The server cannot reach its database. Try again in a moment.',
    ];
  }
  return [500, 'The server had a problem. Try again in a moment.'];
}

/** Sets the reply's status for an error, logs a server fault, and returns the message to show the user. */
export function reportError(error: unknown, reply: FastifyReply): string {
  const { request } = reply;
  const [status, message] = describe(error as FastifyError);
  if (status >= 500) {
    const route = request.routeOptions.url;
    request.log.error({ err: error, route }, 'A request failed');
  }
  reply.code(status);
  return message;
}

export function replyWithError(
  error: FastifyError,
  _request: FastifyRequest,
  reply: FastifyReply,
): void {
  const message = reportError(error, reply);
  reply.send({ message, ...(error instanceof Question && error.details) });
}

import { Readable } from 'node:stream';
import { buffer } from 'node:stream/consumers';
import { Refusal } from '@household/core/rules/refusal';
import { errorCodes, type FastifyInstance, type FastifyRequest } from 'fastify';
import type { Route } from './route';

export const FILE_TYPE = 'application/octet-stream';

/** Leaves the body of a route that takes a file unread, until its caller is known to be a member. */
export function registerFileBodies(
  app: FastifyInstance,
  routes: Route[],
): void {
  const urls = routes.filter(route => route.takesFile).map(route => route.url);
  app.addContentTypeParser(FILE_TYPE, (request, body, done) =>
    urls.includes(request.routeOptions.url ?? '')
      ? done(null, body)
      : done(new errorCodes.FST_ERR_CTP_INVALID_MEDIA_TYPE(FILE_TYPE)),
  );
}

/** Gives the bytes as they arrive, and throws `tooLarge` as soon as they pass the limit. */
export async function* withinLimit(
  source: Readable,
  maxBytes: number,
  tooLarge: Refusal,
): AsyncGenerator<Buffer> {
  let size = 0;
  // Destroying the request would keep the refusal from reaching its sender.
  for await (const chunk of source.iterator({ destroyOnReturn: false })) {
    size += (chunk as Buffer).length;
    if (size > maxBytes) throw tooLarge;
    yield chunk as Buffer;
  }
}

export async function readFileBody(
  { body }: FastifyRequest,
  maxBytes: number,
  tooLarge: Refusal,
): Promise<Buffer> {
  if (!(body instanceof Readable))
    throw new Refusal(422, `Send the file’s bytes, as ${FILE_TYPE}.`);
  try {
    return await buffer(withinLimit(body, maxBytes, tooLarge));
  } catch (error) {
    throw body.readableAborted
      ? new Refusal(422, 'The upload broke off.')
      : error;
  } finally {
    // Many clients read no reply until they have sent everything.
    body.resume();
  }
}

import { Readable } from 'node:stream';
import { Refusal } from '@household/core/rules/engine/refusal';
import { errorCodes, type FastifyInstance } from 'fastify';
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

/** Yields the bytes as they arrive, and throws `tooLarge` as soon as they pass the limit. */
export async function* withinLimit(
  chunks: AsyncIterable<Uint8Array>,
  maxBytes: number,
  tooLarge: Error,
): AsyncGenerator<Uint8Array> {
  let size = 0;
  for await (const chunk of chunks) {
    size += chunk.length;
    if (size > maxBytes) throw tooLarge;
    yield chunk;
  }
}

/** Yields the bytes of a request's file. The caller may stop reading at any point, and can still reply. */
export async function* bytesOf(body: unknown): AsyncGenerator<Uint8Array> {
  if (!(body instanceof Readable))
    throw new Refusal(422, `Send the file’s bytes, as ${FILE_TYPE}.`);
  try {
    // Destroying the request would keep a refusal from reaching its sender.
    yield* body.iterator({ destroyOnReturn: false });
  } catch (error) {
    throw body.readableAborted
      ? new Refusal(422, 'The upload broke off.')
      : error;
  } finally {
    // Many clients read no reply until they have sent everything.
    body.resume();
  }
}

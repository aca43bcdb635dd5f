import { Refusal } from '@household/core/rules/engine/refusal';
import type { FastifyInstance } from 'fastify';

export const MAX_BODY_BYTES = 64 * 1024;
export const MAX_NESTING = 16;

function nestsWithin(value: unknown, levels: number): boolean {
  if (typeof value !== 'object' || value === null) return true;
  return (
    levels > 0 &&
    Object.values(value).every(inner => nestsWithin(inner, levels - 1))
  );
}

/** An empty body counts as `{}`. */
export function registerJsonBodies(app: FastifyInstance): void {
  const parseJson = app.getDefaultJsonParser('error', 'error');
  const tooDeep = `A request can nest at most ${MAX_NESTING} levels deep.`;
  app.addContentTypeParser<string>(
    'application/json',
    { parseAs: 'string' },
    (request, body, done) =>
      parseJson(request, body || '{}', (error, value) =>
        nestsWithin(value, MAX_NESTING)
          ? done(error, value)
          : done(new Refusal(422, tooDeep)),
      ),
  );
}

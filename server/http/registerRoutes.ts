import { headers } from '@household/core/models/sync';
import { parseOrRefuse, Refusal } from '@household/core/rules/engine/refusal';
import type { FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import { authenticate, hashToken, signInAgain } from './sessions';
import { readHousehold } from '../records/householdWriter';
import type { Services } from '../services/services';
import { admit } from './admission';
import { largeReplyCompression } from './compression';
import { watchForProxy } from './proxyWatch';
import type { RateLimits } from './rateLimits';
import type { Call, Route } from './route';
import { runWrite } from './runWrite';

function readCall(
  services: Services,
  { params, query, body }: Route,
  request: FastifyRequest,
): Call {
  return {
    services,
    request,
    params: params && parseOrRefuse(params, request.params),
    query: query && parseOrRefuse(query, request.query),
    body: body && parseOrRefuse(body, request.body ?? {}),
  };
}

async function answer(
  services: Services,
  route: Route,
  request: FastifyRequest,
  reply: FastifyReply,
): Promise<object | string> {
  const call = (): Call => readCall(services, route, request);
  reply.type('application/json; charset=utf-8');
  reply.header('cache-control', 'no-store');
  if (route.kind === 'open') return route.handle({ ...call(), reply });
  const { caller } = request;
  if (!caller) throw signInAgain();
  if (route.kind === 'read') {
    const household = await admit(route.access, caller, request, id =>
      readHousehold(services.database, id),
    );
    return route.handle({ ...call(), caller, household });
  }
  const outcome = await runWrite(
    { services, request, caller },
    route,
    (tx, household) => route.handle({ caller, household, tx, ...call() }),
  );
  if (outcome.cursor) reply.header(headers.syncCursor, outcome.cursor);
  reply.code(outcome.status);
  return outcome.reply;
}

export function registerRoutes(
  app: FastifyInstance,
  services: Services,
  limits: RateLimits,
  routes: Route[],
): void {
  app.decorateRequest('caller', null);
  watchForProxy(app, services.settings);
  routes.forEach(route =>
    app.route({
      method: route.method,
      url: route.url,
      compress: route.kind === 'read' && largeReplyCompression,
      // Authenticate and rate-limit before the body is read, so that a stranger's request costs next
      // to nothing.
      async onRequest(request, reply) {
        if (route.kind !== 'open') {
          const { authorization = '' } = request.headers;
          const token = authorization.replace(/^Bearer /i, '');
          try {
            request.caller = await authenticate(services, hashToken(token));
          } catch (error) {
            if (error instanceof Refusal) await limits.stranger(request, reply);
            throw error;
          }
        }
        await limits[request.caller ? 'user' : 'stranger'](request, reply);
        if (route.throttle) await limits[route.throttle](request, reply);
      },
      handler: (request, reply) => answer(services, route, request, reply),
    }),
  );
}

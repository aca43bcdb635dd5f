import { headers } from '@household/core/models/sync';
import { HOUR, MINUTE } from '@household/core/models/time';
import Fastify, { type FastifyInstance, type FastifyReply } from 'fastify';
import { registerFileRoutes } from '../features/attachments/fileRoutes';
import { startAlertHub } from '../features/notifications/alerts/alertHub';
import { registerAlertRoutes } from '../features/notifications/alerts/subscribeRoutes';
import { registerAnswerRoutes } from '../features/notifications/answers/answerRoutes';
import { registerLiveRoute } from '../features/sync/liveRoute';
import type { Services } from '../services/services';
import type { Certificate } from '../http/certificate';
import { registerCompression } from '../http/compression';
import { replyWithError } from '../http/errors';
import { registerFileBodies } from '../http/fileBodies';
import { MAX_BODY_BYTES, registerJsonBodies } from '../http/jsonBodies';
import { registerOpenApi } from '../http/openApi';
import { createRateLimits } from '../http/rateLimits';
import { registerRoutes } from '../http/registerRoutes';
import { routeTable } from './routeTable';
import { securityHeaders } from '../http/securityHeaders';
import { webApp } from '../http/webApp';

export interface AppOptions {
  webFolder?: string;
  /** How long a request may go without a byte moving either way. */
  stallTime?: number;
}

export async function buildApp(
  services: Services,
  certificate: Certificate | null,
  { webFolder, stallTime = MINUTE }: AppOptions,
): Promise<FastifyInstance> {
  const { TRUST_PROXY, RATE_LIMIT } = services.settings;
  const fixedHeaders = securityHeaders(services.settings);
  const addHeaders = (reply: FastifyReply): FastifyReply =>
    reply.headers(fixedHeaders).header(headers.serverTime, services.now());
  const app = Fastify({
    loggerInstance: services.log,
    bodyLimit: MAX_BODY_BYTES,
    connectionTimeout: stallTime,
    // Enough for the largest upload at 50 kbit/s.
    requestTimeout: HOUR,
    trustProxy: TRUST_PROXY,
    // The ntfy app joins all its topics into one path segment, which can be long.
    routerOptions: { maxParamLength: 1000 },
    frameworkErrors: (error, request, reply) =>
      replyWithError(error, request, addHeaders(reply)),
    https: certificate && { cert: certificate.cert, key: certificate.key },
  }) as unknown as FastifyInstance;

  registerJsonBodies(app);
  registerFileBodies(app, routeTable);
  app.addHook('onRequest', (_request, reply, done) => {
    addHeaders(reply);
    done();
  });
  app.setErrorHandler(replyWithError);

  const limits = await createRateLimits(app, RATE_LIMIT);
  await registerOpenApi(app, routeTable);
  await registerCompression(app);
  const alerts = startAlertHub(app, services);
  await registerLiveRoute(app, services, limits);
  registerAlertRoutes(app, services, alerts, limits);
  await registerAnswerRoutes(app, services, limits);
  registerRoutes(app, services, limits, routeTable);
  await registerFileRoutes(app, services, limits.stranger);
  await app.register(webApp, { folder: webFolder });
  return app;
}

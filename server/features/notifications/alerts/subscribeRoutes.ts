import type { EventEmitter } from 'node:events';
import { PassThrough } from 'node:stream';
import { parseOrRefuse, Refusal } from '@household/core/rules/engine/refusal';
import type { FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import type { WebSocket } from 'ws';
import * as z from 'zod';
import { heartbeatOf } from '../../../http/heartbeat';
import type { RateLimits } from '../../../http/rateLimits';
import { Slots } from '../../../http/slots';
import { MAX_BACKLOG_BYTES, MAX_LIVE_PER_USER } from '../../sync/liveRoute';
import type { Services } from '../../../services/services';
import { AlertFeed } from './alertFeed';
import type { AlertHub, PhoneConnection } from './alertHub';
import type { NtfyMessage } from './ntfyMessages';
import { findSubscription } from './topics';

const options = z.object({
  since: z.string().optional(),
  poll: z.stringbool().default(false),
});

const topicsOf = ({ params }: FastifyRequest): string =>
  (params as { topics: string }).topics;

const asLine = (message: NtfyMessage): string => `${JSON.stringify(message)}\n`;

function socketLine(topics: string, socket: WebSocket): PhoneConnection {
  return {
    topics,
    send: message => socket.send(JSON.stringify(message)),
    cut: () => socket.terminate(),
    probe: heartbeatOf(socket),
  };
}

function streamLine(topics: string, reply: FastifyReply): PhoneConnection {
  const stream = new PassThrough();
  // nginx would otherwise hold lines back until its buffer is full.
  reply.header('x-accel-buffering', 'no').send(stream);
  return {
    topics,
    send(message) {
      if (stream.writableLength > MAX_BACKLOG_BYTES) reply.raw.destroy();
      else if (stream.writable) stream.write(asLine(message));
    },
    cut: () => stream.end(),
  };
}

/** The subscribe half of ntfy's protocol. Nothing can be published. */
export function registerAlertRoutes(
  app: FastifyInstance,
  services: Services,
  hub: AlertHub,
  limits: RateLimits,
): void {
  const slots = new Slots(MAX_LIVE_PER_USER);
  const admitted = new WeakMap<FastifyRequest, AlertFeed[]>();

  /**
   * Admits a request that names at least one valid topic, because a phone keeps asking for replaced topics
   * beside the new one.
   */
  async function admit(
    request: FastifyRequest,
    reply: FastifyReply,
  ): Promise<void> {
    reply.header('cache-control', 'no-store, no-transform');
    const { since } = parseOrRefuse(options, request.query);
    const topics = new Set(topicsOf(request).match(/\b[\da-f]{32}\b/g));
    const found = await Promise.all(
      [...topics].map(topic => findSubscription(services.database, topic)),
    );
    const feeds = found.flatMap(each =>
      each ? new AlertFeed(services, each, since) : [],
    );
    if (feeds.length === 0)
      throw new Refusal(403, 'These alerts were switched off or replaced.');
    admitted.set(request, feeds);
  }

  const feedsOf = (request: FastifyRequest): AlertFeed[] =>
    admitted.get(request) ?? [];

  function takeRoom(request: FastifyRequest, holder: EventEmitter): boolean {
    return (
      hub.size < services.settings.LIVE_LIMIT &&
      feedsOf(request).every(feed => slots.take(feed.userId, holder))
    );
  }

  function listen(
    request: FastifyRequest,
    line: PhoneConnection,
    holder: EventEmitter,
  ): void {
    holder.once('close', hub.join(line, feedsOf(request)));
    feedsOf(request).forEach(feed => feed.recordConnection());
  }

  async function poll(request: FastifyRequest): Promise<string> {
    const messages: NtfyMessage[] = [];
    for (const feed of feedsOf(request)) {
      await feed.catchUp(
        each => messages.push(each),
        hub.isAppOpen(feed.userId),
      );
      await feed.recordConnection();
    }
    return messages
      .sort((a, b) => (a.id < b.id ? -1 : 1))
      .map(asLine)
      .join('');
  }

  const route = { onRequest: [limits.live, admit], exposeHeadRoute: false };

  app.get('/:topics/auth', route, async () => ({ success: true }));

  app.get('/:topics/json', route, async (request, reply) => {
    const { raw } = reply;
    const polls = parseOrRefuse(options, request.query).poll;
    if (!polls && (raw.closed || !takeRoom(request, raw)))
      throw new Refusal(429, 'Too many phones are listening. Try again later.');
    reply.type('application/x-ndjson; charset=utf-8');
    if (polls) return poll(request);
    listen(request, streamLine(topicsOf(request), reply), raw);
    return reply;
  });

  app.get('/:topics/ws', { ...route, websocket: true }, (socket, request) => {
    if (!takeRoom(request, socket)) socket.terminate();
    else listen(request, socketLine(topicsOf(request), socket), socket);
  });
}

import websocket from '@fastify/websocket';
import { SECOND } from '@household/core/models/time';
import type { FastifyInstance } from 'fastify';
import WebSocket from 'ws';
import * as z from 'zod';
import { authenticate, hashToken } from '../../http/sessions';
import type { RateLimits } from '../../http/rateLimits';
import { Slots } from '../../http/slots';
import type { Services } from '../../services/services';
import { CLOSE_TRY_AGAIN, closeCodeFor, LiveHub } from './liveHub';

export const MAX_LIVE_PER_USER = 20;
export const MAX_BACKLOG_BYTES = 2 * 1024 * 1024;

const greeting = z.object({ token: z.string() });

/** Cuts off a reader who has fallen far behind. Their app connects again, and catches up from `/sync`. */
class BoundedSocket extends WebSocket {
  send(...message: unknown[]): void {
    if (this.keepsUp()) Reflect.apply(super.send, this, message);
  }

  pong(...frame: Parameters<WebSocket['pong']>): void {
    if (this.keepsUp()) super.pong(...frame);
  }

  private keepsUp(): boolean {
    if (this.bufferedAmount <= MAX_BACKLOG_BYTES) return true;
    this.terminate();
    return false;
  }
}

function tokenIn(message: Buffer): string {
  try {
    return greeting.parse(JSON.parse(message.toString())).token;
  } catch {
    return '';
  }
}

/**
 * Registers the `/live` WebSocket. The session token comes as the first message, which keeps it out of
 * URLs and so out of logs.
 */
export async function registerLiveRoute(
  app: FastifyInstance,
  services: Services,
  limits: RateLimits,
): Promise<void> {
  const hub = new LiveHub(services);
  const slots = new Slots(MAX_LIVE_PER_USER);
  app.addHook('onClose', async () => hub.stop());
  await app.register(websocket, {
    options: { maxPayload: 1024, WebSocket: BoundedSocket as never },
    // A broken frame is the sender's fault, and nothing for the log.
    errorHandler: (_error, socket) => socket.terminate(),
  });

  async function admit(socket: WebSocket, token: string): Promise<void> {
    const { userId, tokenHash } = await authenticate(
      services,
      hashToken(token),
    );
    if (socket.readyState !== socket.OPEN) return;
    if (slots.take(userId, socket)) await hub.join(socket, tokenHash);
    else socket.close(CLOSE_TRY_AGAIN, 'You have too many live connections.');
  }

  app.get('/live', { websocket: true, onRequest: limits.live }, socket => {
    if (app.websocketServer.clients.size > services.settings.LIVE_LIMIT) {
      socket.close(
        CLOSE_TRY_AGAIN,
        'The server has too many live connections.',
      );
      return;
    }
    const deadline = setTimeout(() => socket.terminate(), 10 * SECOND);
    socket.once('close', () => clearTimeout(deadline));
    socket.once('message', (message: Buffer) => {
      clearTimeout(deadline);
      admit(socket, tokenIn(message)).catch((error: unknown) =>
        socket.close(closeCodeFor(error)),
      );
    });
  });
}

import type { AddressInfo } from 'node:net';
import { SECOND } from '@household/core/models/time';
import type { FastifyInstance } from 'fastify';
import { type Settings, SetupError } from '../system/settings';
import type { Certificate } from './certificate';

/** Less than the ten seconds after which container hosts kill a process. */
const DRAIN_TIME = 8 * SECOND;

export function addressOf(
  HOST: string,
  port: number,
  certificate: Certificate | null,
): string {
  const everywhere = HOST === '0.0.0.0' || HOST === '::';
  const host = (everywhere && certificate?.host) || HOST;
  const scheme = certificate ? 'https' : 'http';
  return `${scheme}://${host.includes(':') ? `[${host}]` : host}:${port}`;
}

/** Returns the address that the server can be reached at. */
export async function listen(
  app: FastifyInstance,
  { HOST, PORT }: Settings,
  certificate: Certificate | null,
): Promise<string> {
  await app.ready();
  try {
    await app.listen({ host: HOST, port: PORT });
  } catch (error) {
    const { code = '' } = error as NodeJS.ErrnoException;
    const complaints: Record<string, string> = {
      EADDRINUSE: `PORT ${PORT} is in use. Stop what is using it, or choose another.`,
      EACCES: `PORT ${PORT} is not open to this user. Choose one above 1023.`,
    };
    throw new SetupError(
      complaints[code] ??
        `HOST is ${HOST}, which is not an address of this machine (${code}).`,
    );
  }
  const { port } = app.server.address() as AddressInfo;
  return addressOf(HOST, port, certificate);
}

/** Takes no new requests, and gives those under way a while to finish. */
export async function drain(app: FastifyInstance): Promise<void> {
  const { server, websocketServer } = app;
  // A connection that was busy at first would otherwise be kept alive after its reply.
  const sweep = setInterval(() => server.closeIdleConnections(), 20);
  const deadline = setTimeout(() => {
    server.closeAllConnections();
    websocketServer.clients.forEach(socket => socket.terminate());
  }, DRAIN_TIME);
  await app.close();
  clearInterval(sweep);
  clearTimeout(deadline);
}

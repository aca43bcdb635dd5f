import { isIP } from 'node:net';
import { normalizeIP } from '@fastify/rate-limit';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import { isLoopback, type Settings } from '../system/settings';

declare module 'fastify' {
  interface FastifyInstance {
    /** The address of a proxy that has forwarded a request, though `TRUST_PROXY` does not name it. */
    untrustedProxy: string | null;
  }
  interface FastifyRequest {
    /** The client address that an untrusted proxy put in `X-Forwarded-For`. */
    claimedAddress: string | null;
  }
}

/**
 * A response header of `/health` that names an untrusted proxy, so that the `check` command can report
 * it.
 */
export const UNTRUSTED_PROXY_HEADER = 'untrusted-proxy';

const FORWARDING_HEADERS = [
  'x-forwarded-for',
  'x-forwarded-host',
  'x-forwarded-proto',
  'x-real-ip',
  'forwarded',
];

export function proxyAdvice(proxy: string): string {
  return `Requests come through a proxy at ${proxy}. Set TRUST_PROXY=${proxy}, and PUBLIC_URL to the https address that people use. Without them, emails have no links, phone alerts cannot be switched on, and strangers are harder to tell from members.`;
}

/**
 * The network that a request comes from, for rate limits. An IPv6 subscriber has a whole range of
 * addresses, which counts as one network.
 */
export function networkOf(request: FastifyRequest): string {
  return normalizeIP(request.claimedAddress ?? request.ip);
}

/** Notices a proxy that the settings do not know of, and says once what to set. */
export function watchForProxy(
  app: FastifyInstance,
  { TRUST_PROXY, TLS_CERT }: Settings,
): void {
  app.decorate('untrustedProxy', null);
  app.decorateRequest('claimedAddress', null);

  function noteForwarded(request: FastifyRequest): void {
    const forwardedFor = request.headers['x-forwarded-for'];
    const isTrusted =
      TRUST_PROXY && (!forwardedFor || Number(request.ips?.length) > 1);
    if (isTrusted) return;
    const peer = normalizeIP(request.ip, 128);
    // A server with its own certificate meets strangers directly, and they can send any header.
    if (TLS_CERT && !isLoopback(peer)) return;
    if (!app.untrustedProxy) process.stdout.write(`${proxyAdvice(peer)}\n`);
    Object.assign(app, { untrustedProxy: peer });
    const claimed = String(forwardedFor).split(',').at(-1)?.trim() ?? '';
    if (!TRUST_PROXY && isIP(claimed)) request.claimedAddress = claimed;
  }

  app.addHook('onRequest', (request, reply, done) => {
    if (FORWARDING_HEADERS.some(name => name in request.headers)) {
      noteForwarded(request);
    } else if (app.untrustedProxy && request.url === '/health') {
      reply.header(UNTRUSTED_PROXY_HEADER, app.untrustedProxy);
    }
    done();
  });
}

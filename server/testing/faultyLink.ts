import { once } from 'node:events';
import http from 'node:http';
import net, { type AddressInfo } from 'node:net';
import type { Duplex } from 'node:stream';
import { setTimeout as sleep } from 'node:timers/promises';
import { headers } from '@household/core/models/sync';

export interface Switches {
  delayMs: number;
  /** Answers every write with this, in the server's name unless `foreign` is set. */
  refusal: { status: number; message: string; foreign?: boolean } | null;
  /** How many of the coming writes reach the server but lose their reply. */
  lostReplies: number;
  /** Answers every request in the server's place, as a sign-in proxy does. */
  intercept?: http.RequestListener | null;
}

export interface FaultyLink extends Switches {
  url: string;
  setOffline(offline: boolean): void;
  close(): Promise<void>;
}

/** One device's way to the real server, with switches for delay, outage and refusal. */
export async function openFaultyLink(serverUrl: string): Promise<FaultyLink> {
  const { hostname: host, port } = new URL(serverUrl);
  const switches: Switches = { delayMs: 0, refusal: null, lostReplies: 0 };
  const sockets = new Set<Duplex>();
  let offline = false;

  const proxy = http.createServer(async (request, response) => {
    const { method, url: path } = request;
    if (switches.intercept) {
      switches.intercept(request, response);
      return;
    }
    const isWrite = method !== 'GET';
    if (switches.delayMs) await sleep(switches.delayMs, null, { ref: false });
    if (isWrite && switches.refusal) {
      const { status, message, foreign } = switches.refusal;
      if (!foreign) response.setHeader(headers.serverTime, Date.now());
      response.writeHead(status, { 'content-type': 'application/json' });
      response.end(JSON.stringify({ message }));
      return;
    }
    const options = { host, port, method, path, headers: request.headers };
    const upstream = http.request(options, answer => {
      if (isWrite && switches.lostReplies > 0) {
        switches.lostReplies -= 1;
        answer.resume();
        response.destroy();
        return;
      }
      response.writeHead(answer.statusCode ?? 502, answer.headers);
      answer.pipe(response);
    });
    upstream.on('error', () => response.destroy());
    response.on('close', () => response.writableEnded || upstream.destroy());
    request.pipe(upstream);
  });

  proxy.on('connection', socket => {
    if (offline) socket.destroy();
    sockets.add(socket);
    socket.on('close', () => sockets.delete(socket));
  });

  proxy.on('upgrade', (request, socket: Duplex) => {
    const upstream = net.connect(Number(port), host);
    const lines = Object.entries(request.headers).map(pair => pair.join(': '));
    upstream.write(
      `GET ${request.url} HTTP/1.1\r\n${lines.join('\r\n')}\r\n\r\n`,
    );
    socket.pipe(upstream).pipe(socket);
    socket.on('error', () => undefined).on('close', () => upstream.destroy());
    upstream.on('error', () => undefined).on('close', () => socket.destroy());
  });

  await once(proxy.listen(0, '127.0.0.1'), 'listening');
  const setOffline = (value: boolean): void => {
    offline = value;
    if (offline) sockets.forEach(socket => socket.destroy());
  };
  return Object.assign(switches, {
    url: `http://127.0.0.1:${(proxy.address() as AddressInfo).port}`,
    setOffline,
    async close() {
      setOffline(true);
      await once(proxy.close(), 'close');
    },
  });
}

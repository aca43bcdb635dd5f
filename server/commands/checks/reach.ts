import { once } from 'node:events';
import { headers } from '@household/core/models/sync';
import { SECOND } from '@household/core/models/time';
import WebSocket from 'ws';
import { loadCertificate } from '../../http/certificate';
import { addressOf } from '../../http/listening';
import { proxyAdvice, UNTRUSTED_PROXY_HEADER } from '../../http/proxyWatch';
import {
  isLoopback,
  requireEncryption,
  type Settings,
} from '../../system/settings';
import { type Finding, mend, note, ok, reasonOf } from './finding';

const TIME_LIMIT = 10 * SECOND;

async function ownAddress(settings: Settings): Promise<string> {
  const { HOST, PORT } = settings;
  const certificate = await loadCertificate(settings);
  const loopback = { '0.0.0.0': '127.0.0.1', '::': '::1' }[HOST];
  return addressOf((!certificate && loopback) || HOST, PORT, certificate);
}

async function askHealth(url: string): Promise<Response> {
  const reply = await fetch(`${url}/health`, {
    redirect: 'manual',
    signal: AbortSignal.timeout(TIME_LIMIT),
  });
  await reply.body?.cancel();
  if (reply.headers.has(headers.serverTime)) return reply;
  throw new Error(`something else answered, with status ${reply.status}`);
}

async function openLive(url: string): Promise<void> {
  const socket = new WebSocket(`${url.replace(/^http/, 'ws')}/live`, {
    handshakeTimeout: TIME_LIMIT,
  });
  await once(socket, 'open');
  socket.terminate();
}

export async function checkAddress(settings: Settings): Promise<Finding> {
  requireEncryption(settings);
  const url = settings.PUBLIC_URL ?? (await ownAddress(settings));
  const reply = await askHealth(url).catch(reasonOf);
  if (typeof reply === 'string') {
    return mend(
      `${url} does not reach the server (${reply}). Start it, and see that ${settings.PUBLIC_URL ? 'PUBLIC_URL, its DNS name and the proxy lead' : 'HOST and PORT lead'} to it.`,
    );
  }
  if (!reply.ok) {
    return mend(`${url}/health answers ${reply.status}. See the server’s log.`);
  }
  const liveFault = await openLive(url).catch(reasonOf);
  if (liveFault) {
    return mend(
      `${url} passes no WebSocket (${liveFault}). Have the proxy pass them on /live.`,
    );
  }
  if (isLoopback(new URL(url).hostname)) {
    return note(
      `${url} answers, on this machine only. Phones need an https PUBLIC_URL.`,
    );
  }
  return url.startsWith('https:')
    ? ok(`${url} answers.`)
    : mend(`${url} is not encrypted. Give PUBLIC_URL an https address.`);
}

/** Must run after `checkAddress`, whose request lets the server see any proxy in front of it. */
export async function checkProxy(settings: Settings): Promise<Finding> {
  const { TRUST_PROXY, PUBLIC_URL } = settings;
  const reply = await askHealth(await ownAddress(settings)).catch(() => null);
  if (!reply)
    return note('Not tried, since the server did not answer directly.');
  const untrusted = reply.headers.get(UNTRUSTED_PROXY_HEADER);
  if (untrusted) return mend(proxyAdvice(untrusted));
  if (!TRUST_PROXY) return ok('None has been seen.');
  return PUBLIC_URL
    ? ok(`${TRUST_PROXY} is trusted, and no other has been seen.`)
    : mend(
        'Set PUBLIC_URL to the https address that people use, or emails will have no links and phone alerts will not work.',
      );
}

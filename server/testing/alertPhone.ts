import { once } from 'node:events';
import { get, type IncomingMessage } from 'node:http';
import { createInterface } from 'node:readline';
import WebSocket from 'ws';
import type { NtfyMessage } from '../features/notifications/alerts/ntfyMessages';
import type { ApiUser } from './apiUser';

export interface AlertPhone {
  events: NtfyMessage[];
  closed: Promise<unknown>;
  close(): void;
}

export async function switchAlertsOn(member: ApiUser): Promise<string> {
  return (await member.ok<{ url: string }>('POST', '/account/phone-alerts'))
    .url;
}

/** Subscribes as ntfy's Android app does, and resolves at the `open` event. */
export async function listenForAlerts(
  topicUrl: string,
  over: 'json' | 'ws' = 'json',
  since = 'none',
  onEvent?: (event: NtfyMessage) => void,
): Promise<AlertPhone> {
  const events: NtfyMessage[] = [];
  const hear = (line: unknown): void => {
    const event = JSON.parse(String(line)) as NtfyMessage;
    events.push(event);
    onEvent?.(event);
  };
  const url = `${topicUrl}/${over}?since=${since}`;
  if (over === 'ws') {
    const socket = new WebSocket(url.replace('http', 'ws')).on('message', hear);
    await once(socket, 'message');
    const closed = once(socket, 'close').then(([code]) => code as number);
    return { events, closed, close: () => socket.terminate() };
  }
  const headers = { 'accept-encoding': 'gzip' };
  const request = get(url, { headers, agent: false });
  const [response] = (await once(request, 'response')) as [IncomingMessage];
  if (response.statusCode !== 200) {
    request.destroy();
    throw new Error(`Unexpected server response: ${response.statusCode}`);
  }
  const lines = createInterface(response).on('line', hear);
  lines.on('error', () => undefined);
  const closed = new Promise(resolve => {
    response.on('close', resolve);
  });
  await once(lines, 'line');
  return { events, closed, close: () => request.destroy() };
}

export async function pollAlerts(
  topicUrl: string,
  since = 'all',
): Promise<NtfyMessage[]> {
  const reply = await fetch(`${topicUrl}/json?poll=1&since=${since}`);
  const lines = (await reply.text()).split('\n').filter(Boolean);
  return lines.map(line => JSON.parse(line) as NtfyMessage);
}

/** The alerts that a phone still shows after these events. */
export function trayOf({ events }: Pick<AlertPhone, 'events'>): NtfyMessage[] {
  const tray = new Map<string | undefined, NtfyMessage>();
  events.forEach(each => {
    if (each.event === 'message') tray.set(each.sequence_id, each);
    if (each.event === 'message_delete') tray.delete(each.sequence_id);
  });
  return [...tray.values()];
}

/** The Android app posts an empty body with no content type. */
export function tapOnIt({ actions }: NtfyMessage): Promise<Response> {
  const action = actions?.find(({ label }) => label === 'On it');
  return fetch(action?.url ?? '', { method: 'POST', body: new Uint8Array() });
}

/** Sends the member a test and taps its alert, after which the server relies on their phone. */
export async function tapTestAlert(
  member: ApiUser,
  topicUrl: string,
): Promise<void> {
  await member.ok('POST', '/account/test-notification');
  const alert = (await pollAlerts(topicUrl)).at(-1);
  await (await fetch(alert?.click ?? '')).text();
}

import { once } from 'node:events';
import type { LiveMessage } from '@household/core/models/sync';
import WebSocket from 'ws';

export interface LiveSocket {
  socket: WebSocket;
  messages: LiveMessage[];
  /** Returns the close code. */
  closed: Promise<number>;
}

/** Resolves once the server has said that it is ready, or has closed the connection. */
export async function openLiveSocket(
  { url, token }: { url: string; token: string },
  options: WebSocket.ClientOptions = {},
): Promise<LiveSocket> {
  const socket = new WebSocket(`${url.replace('http', 'ws')}/live`, options);
  const messages: LiveMessage[] = [];
  const closed = new Promise<number>(resolve => {
    socket.on('close', resolve);
  });
  socket.on('message', (data: Buffer) =>
    messages.push(JSON.parse(data.toString())),
  );
  await once(socket, 'open');
  socket.on('error', () => undefined);
  socket.send(JSON.stringify({ token }));
  await Promise.race([closed, once(socket, 'message')]);
  return { socket, messages, closed };
}

export function titlesHeard({ messages }: LiveSocket): string[] {
  return messages.flatMap(message =>
    message.kind === 'notification' ? message.notification.title : [],
  );
}

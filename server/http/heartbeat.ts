import type { WebSocket } from 'ws';

/** Returns a function that pings the socket, or cuts it off if the last ping went unanswered. */
export function heartbeatOf(socket: WebSocket): () => void {
  let answered = true;
  socket.on('pong', () => {
    answered = true;
  });
  return () => {
    if (answered) socket.ping();
    else socket.terminate();
    answered = false;
  };
}

import { LIVE_PING_MS, type LiveMessage } from '@household/core/models/sync';
import { SECOND } from '@household/core/models/time';
import { backoff } from './retryLoop';
import type { ServerClient } from '../clients/serverClient';

const READY_WITHIN = 10 * SECOND;

export interface LiveListener {
  onMessage(message: LiveMessage): void;
  onLost(): void;
}

/** A WebSocket to the server that reconnects until it is stopped. */
export class LiveConnection {
  private socket: WebSocket | null = null;

  private failures = 0;

  private timer: ReturnType<typeof setTimeout> | undefined;

  constructor(
    private readonly client: ServerClient,
    private readonly listener: LiveListener,
  ) {}

  /** Starts afresh: after a sleep or a change of network, an old socket can look open and be dead. */
  connect(): void {
    this.stop();
    const socket = new WebSocket(
      `${this.client.url.replace(/^http/, 'ws')}/live`,
    );
    this.socket = socket;
    this.expectNews(READY_WITHIN);
    socket.onopen = () =>
      socket.send(JSON.stringify({ token: this.client.token }));
    socket.onmessage = ({ data }) => {
      if (socket !== this.socket) return;
      this.failures = 0;
      this.expectNews(2 * LIVE_PING_MS);
      this.listener.onMessage(JSON.parse(data as string) as LiveMessage);
    };
    socket.onerror = () => undefined;
    socket.onclose = () => {
      if (socket === this.socket) this.reconnectLater();
    };
  }

  stop(): void {
    const { socket } = this;
    clearTimeout(this.timer);
    this.socket = null;
    socket?.close();
  }

  private expectNews(within: number): void {
    clearTimeout(this.timer);
    this.timer = setTimeout(() => this.reconnectLater(), within);
  }

  private reconnectLater(): void {
    this.stop();
    this.failures += 1;
    this.timer = setTimeout(() => this.connect(), backoff(this.failures));
    this.listener.onLost();
  }
}

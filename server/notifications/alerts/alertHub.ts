import { LIVE_PING_MS } from '@household/core/models/sync';
import type { FastifyInstance } from 'fastify';
import type { Signal } from '../../database/database';
import type { Services } from '../../services';
import type { AlertFeed } from './alertFeed';
import { type NtfyMessage, streamEvent } from './ntfyMessages';

/** A phone's open connection, as a stream of JSON lines or a WebSocket. */
export interface Line {
  /** As the phone named them, joined by commas. */
  topics: string;
  send(message: NtfyMessage): void;
  /** Breaks it off. The Android app connects again after a broken WebSocket, but not after a closed one. */
  cut(): void;
  /** Lets a dead one be noticed. */
  probe?(): void;
}

interface Reader {
  line: Line;
  feed: AlertFeed;
  state: 'idle' | 'reading' | 'stale';
  timer?: NodeJS.Timeout;
}

/** This process's listening phones. Signals from the database tell it when to read their alerts. */
export class AlertHub {
  private readonly lines = new Map<Line, Set<Reader>>();

  private readonly byUser = new Map<string, Set<Reader>>();

  /** The members whose app has a live connection to any process. */
  private readonly withAppOpen = new Set<string>();

  private readonly pinger = setInterval(() => this.keepAlive(), LIVE_PING_MS);

  constructor(private readonly services: Services) {
    services.database.onSignal(signal => this.receive(signal));
    this.callRoll();
  }

  get size(): number {
    return this.lines.size;
  }

  isAppOpen(userId: string): boolean {
    return this.withAppOpen.has(userId);
  }

  join(line: Line, feeds: AlertFeed[]): void {
    const readers = feeds.map((feed): Reader => ({
      line,
      feed,
      state: 'idle',
    }));
    this.lines.set(line, new Set(readers));
    line.send(streamEvent('open', line.topics, this.services.now()));
    readers.forEach(reader => {
      const { userId } = reader.feed;
      this.byUser.set(
        userId,
        (this.byUser.get(userId) ?? new Set()).add(reader),
      );
      void this.read(reader);
    });
  }

  leave(line: Line): void {
    this.lines.get(line)?.forEach(reader => this.forget(reader));
  }

  stop(): void {
    clearInterval(this.pinger);
    this.lines.forEach((_readers, line) => this.leave(line));
  }

  /** A line lasts as long as any of its topics. */
  private forget(reader: Reader): void {
    const { line, feed, timer } = reader;
    clearTimeout(timer);
    this.byUser.get(feed.userId)?.delete(reader);
    if (this.byUser.get(feed.userId)?.size === 0)
      this.byUser.delete(feed.userId);
    this.lines.get(line)?.delete(reader);
    if (this.lines.get(line)?.size !== 0) return;
    this.lines.delete(line);
    line.cut();
  }

  private callRoll(): void {
    this.withAppOpen.clear();
    this.services.database.signal({ kind: 'rollCall' }).catch(() => undefined);
  }

  private receive(signal: Signal): void {
    switch (signal.kind) {
      case 'presence':
        if (signal.appIsOpen) this.withAppOpen.add(signal.userId);
        else this.withAppOpen.delete(signal.userId);
        break;
      case 'notified':
      case 'alertWithdrawn':
      case 'accessChanged':
        this.byUser.get(signal.userId)?.forEach(reader => this.read(reader));
        break;
      case 'signalsMissed':
        this.callRoll();
        this.lines.forEach(readers => readers.forEach(each => this.read(each)));
        break;
      default:
    }
  }

  private async read(reader: Reader): Promise<void> {
    const { line, feed } = reader;
    if (reader.state !== 'idle') {
      reader.state = 'stale';
      return;
    }
    reader.state = 'reading';
    clearTimeout(reader.timer);
    try {
      const wait = await feed.catchUp(line.send, this.isAppOpen(feed.userId));
      if (wait === null) this.forget(reader);
      else if (wait > 0)
        reader.timer = setTimeout(() => this.read(reader), wait);
    } catch (err) {
      if (this.lines.has(line))
        this.services.log.error({ err }, 'Could not read alerts to pass on');
      this.leave(line);
    }
    const again = (reader.state as Reader['state']) === 'stale';
    reader.state = 'idle';
    if (!this.lines.get(line)?.has(reader)) clearTimeout(reader.timer);
    else if (again) await this.read(reader);
  }

  private keepAlive(): void {
    this.lines.forEach((readers, line) => {
      line.send(streamEvent('keepalive', line.topics, this.services.now()));
      line.probe?.();
      readers.forEach(({ feed }) => feed.noteListening());
    });
  }
}

/** Call it before the WebSocket plugin is registered, so that phones are cut off before that closes their sockets. */
export function startAlertHub(
  app: FastifyInstance,
  services: Services,
): AlertHub {
  const hub = new AlertHub(services);
  app.addHook('preClose', async () => hub.stop());
  return hub;
}

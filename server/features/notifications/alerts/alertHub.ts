import type { FastifyInstance } from 'fastify';
import type { Signal } from '../../../database/database';
import { ConnectionRegistry } from '../../../http/connectionRegistry';
import type { Services } from '../../../services/services';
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

interface Phone {
  line: Line;
  /** One for each of its topics that is still alive. */
  readers: Set<Reader>;
}

interface Reader {
  phone: Phone;
  feed: AlertFeed;
  state: 'idle' | 'reading' | 'stale';
  timer?: NodeJS.Timeout;
}

/** This process's listening phones. Signals from the database tell it when to read their alerts. */
export class AlertHub {
  /** By the user id of each of their topics. */
  private readonly phones = new ConnectionRegistry<Phone>(phone =>
    this.keepAlive(phone),
  );

  /** The members whose app has a live connection to any process. */
  private readonly withAppOpen = new Set<string>();

  constructor(private readonly services: Services) {
    services.database.onSignal(signal => this.receive(signal));
    this.callRoll();
  }

  get size(): number {
    return this.phones.size;
  }

  isAppOpen(userId: string): boolean {
    return this.withAppOpen.has(userId);
  }

  /** Returns a function to call when the line closes. */
  join(line: Line, feeds: AlertFeed[]): () => void {
    const phone: Phone = { line, readers: new Set() };
    feeds.forEach(feed => phone.readers.add({ phone, feed, state: 'idle' }));
    this.phones.add(
      phone,
      feeds.map(feed => feed.userId),
    );
    line.send(streamEvent('open', line.topics, this.services.now()));
    phone.readers.forEach(reader => this.read(reader));
    return () => this.leave(phone);
  }

  stop(): void {
    this.phones.stopPinging();
    this.phones.all().forEach(phone => this.leave(phone));
  }

  private leave(phone: Phone): void {
    phone.readers.forEach(reader => this.forget(reader));
  }

  /** A phone's line stays open for as long as any of its topics is alive. */
  private forget(reader: Reader): void {
    const { phone, timer } = reader;
    clearTimeout(timer);
    phone.readers.delete(reader);
    if (phone.readers.size === 0 && this.phones.remove(phone)) phone.line.cut();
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
        this.readAll(this.phones.of(signal.userId));
        break;
      case 'signalsMissed':
        this.callRoll();
        this.readAll(this.phones.all());
        break;
      default:
    }
  }

  private readAll(phones: Phone[]): void {
    phones.forEach(({ readers }) => readers.forEach(each => this.read(each)));
  }

  private async read(reader: Reader): Promise<void> {
    const { phone, feed } = reader;
    if (reader.state !== 'idle') {
      reader.state = 'stale';
      return;
    }
    reader.state = 'reading';
    clearTimeout(reader.timer);
    try {
      const wait = await feed.catchUp(
        phone.line.send,
        this.isAppOpen(feed.userId),
      );
      if (wait === null) this.forget(reader);
      else if (wait > 0)
        reader.timer = setTimeout(() => this.read(reader), wait);
    } catch (err) {
      if (phone.readers.size > 0)
        this.services.log.error({ err }, 'Could not read alerts to pass on');
      this.leave(phone);
    }
    const again = (reader.state as Reader['state']) === 'stale';
    reader.state = 'idle';
    if (!phone.readers.has(reader)) clearTimeout(reader.timer);
    else if (again) await this.read(reader);
  }

  private keepAlive({ line, readers }: Phone): void {
    line.send(streamEvent('keepalive', line.topics, this.services.now()));
    line.probe?.();
    readers.forEach(({ feed }) => feed.noteListening());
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

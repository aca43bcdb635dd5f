import type { FastifyInstance } from 'fastify';
import type { Signal } from '../../../database/database';
import { ConnectionRegistry } from '../../../http/connectionRegistry';
import type { Services } from '../../../services/services';
import type { AlertFeed } from './alertFeed';
import { type NtfyMessage, streamEvent } from './ntfyMessages';

/** A phone's open connection, as a stream of JSON lines or a WebSocket. */
export interface PhoneConnection {
  /** The topics that the phone asked for, joined by commas. */
  topics: string;
  send(message: NtfyMessage): void;
  /**
   * Drops the connection without a close handshake. ntfy's Android app reconnects after a broken WebSocket,
   * but not after a cleanly closed one.
   */
  cut(): void;
  /** Pings the phone, so that a dead connection is detected. */
  probe?(): void;
}

interface Phone {
  line: PhoneConnection;
  /** One reader for each of the phone's topics that is still valid. */
  readers: Set<Reader>;
}

interface Reader {
  phone: Phone;
  feed: AlertFeed;
  state: 'idle' | 'reading' | 'stale';
  timer?: NodeJS.Timeout;
}

/**
 * Holds the phones connected to this process, and sends them alerts when the database signals that there are
 * new ones.
 */
export class AlertHub {
  /** Each phone is registered under the user id of every topic that it subscribes to. */
  private readonly phones = new ConnectionRegistry<Phone>(phone =>
    this.keepAlive(phone),
  );

  /** The members whose app has a live connection to any process. */
  private readonly withAppOpen = new Set<string>();

  constructor(private readonly services: Services) {
    services.database.onSignal(signal => this.receive(signal));
    this.requestPresence();
  }

  get size(): number {
    return this.phones.size;
  }

  isAppOpen(userId: string): boolean {
    return this.withAppOpen.has(userId);
  }

  /** Returns a function to call when the line closes. */
  join(line: PhoneConnection, feeds: AlertFeed[]): () => void {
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

  /** Removes a reader, and drops the phone's connection if it has no valid topic left. */
  private forget(reader: Reader): void {
    const { phone, timer } = reader;
    clearTimeout(timer);
    phone.readers.delete(reader);
    if (phone.readers.size === 0 && this.phones.remove(phone)) phone.line.cut();
  }

  private requestPresence(): void {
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
        this.requestPresence();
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
    readers.forEach(({ feed }) => feed.recordConnection());
  }
}

/**
 * Call this before registering the WebSocket plugin. At shutdown the plugin closes sockets cleanly, after
 * which phones would not reconnect, so the hub must drop them first.
 */
export function startAlertHub(
  app: FastifyInstance,
  services: Services,
): AlertHub {
  const hub = new AlertHub(services);
  app.addHook('preClose', async () => hub.stop());
  return hub;
}

import { setImmediate as nextTurn } from 'node:timers/promises';
import type { LiveMessage } from '@household/core/models/sync';
import { Refusal } from '@household/core/rules/engine/refusal';
import type { WebSocket } from 'ws';
import { authenticate, type Caller } from '../../http/sessions';
import type { Signal } from '../../database/database';
import { ConnectionRegistry } from '../../http/connectionRegistry';
import { heartbeatOf } from '../../http/heartbeat';
import type { Services } from '../../services/services';
import { readPage } from './syncPages';

const CLOSE_NOT_ALLOWED = 1008;
export const CLOSE_TRY_AGAIN = 1013;

export function closeCodeFor(error: unknown): number {
  return error instanceof Refusal ? CLOSE_NOT_ALLOWED : CLOSE_TRY_AGAIN;
}

interface Listener extends Caller {
  socket: WebSocket;
  householdId: string;
  probe(): void;
}

interface Feed {
  cursor: number;
  stale: boolean;
}

function tell({ socket }: Listener, message: LiveMessage): void {
  socket.send(JSON.stringify(message));
}

function ping(listener: Listener): void {
  listener.probe();
  // Apps cannot see protocol pings, so they get one of their own.
  tell(listener, { kind: 'ping' });
}

/**
 * Passes record changes and notifications on to the apps that hold a WebSocket to this process.
 * Database signals tell it when there is something to send.
 */
export class LiveHub {
  /** By user id, and by household id. */
  private readonly listeners = new ConnectionRegistry(ping);

  /** Households whose changes are being read just now. */
  private readonly feeds = new Map<string, Feed>();

  constructor(private readonly services: Services) {
    services.database.onSignal(signal => this.receive(signal));
  }

  async join(socket: WebSocket, tokenHash: string): Promise<void> {
    const caller = await authenticate(this.services, tokenHash);
    const { householdId, userId } = caller;
    if (!householdId || socket.readyState !== socket.OPEN) {
      socket.close(CLOSE_NOT_ALLOWED);
      return;
    }
    const listener = {
      ...caller,
      householdId,
      socket,
      probe: heartbeatOf(socket),
    };
    if (!this.listeners.has(userId)) this.announce(userId, true);
    this.listeners.add(listener, [userId, householdId]);

    socket.on('close', () => this.forget(listener));
    // Check access again: it may have ended while this listener was not yet registered for signals.
    if (await this.recheck(listener)) tell(listener, { kind: 'ready' });
  }

  stop(): void {
    this.listeners.stopPinging();
  }

  private forget(listener: Listener): void {
    if (!this.listeners.remove(listener)) return;
    if (!this.listeners.has(listener.userId))
      this.announce(listener.userId, false);
  }

  /**
   * Tells every process whether this user's app is open. If that fails, a phone alert merely comes
   * early or late.
   */
  private announce(userId: string, appIsOpen: boolean): void {
    this.services.database
      .signal({ kind: 'presence', userId, appIsOpen })
      .catch(() => undefined);
  }

  private drop(listener: Listener, code: number): void {
    this.forget(listener);
    listener.socket.close(code);
  }

  private receive(signal: Signal): void {
    switch (signal.kind) {
      case 'changed':
        void this.passOnChanges(signal.householdId, signal.since);
        break;
      case 'notified': {
        const { userId, notification } = signal;
        // A test notification checks the channels that work with the app closed, so it is not sent
        // live.
        if (notification.data.kind === 'test') break;
        this.listeners
          .of(userId)
          .forEach(listener =>
            tell(listener, { kind: 'notification', notification }),
          );
        break;
      }
      case 'accessChanged':
        this.listeners
          .of(signal.userId)
          .forEach(listener => this.recheck(listener));
        break;
      case 'presence':
        // The user's last connection to another process closed, but they still have one here.
        if (!signal.appIsOpen && this.listeners.has(signal.userId))
          this.announce(signal.userId, true);
        break;
      case 'rollCall':
        this.listeners
          .all()
          .forEach(({ userId }) => this.announce(userId, true));
        break;
      case 'signalsMissed':
        this.listeners.all().forEach(each => this.drop(each, CLOSE_TRY_AGAIN));
        break;
      default:
    }
  }

  private async recheck(listener: Listener): Promise<boolean> {
    try {
      const caller = await authenticate(this.services, listener.tokenHash);
      if (caller.householdId === listener.householdId) return true;
      this.drop(listener, CLOSE_NOT_ALLOWED);
    } catch (error) {
      this.drop(listener, closeCodeFor(error));
    }
    return false;
  }

  private async passOnChanges(id: string, since: number): Promise<void> {
    if (!this.listeners.has(id)) return;
    const underWay = this.feeds.get(id);
    if (underWay) {
      underWay.stale = true;
      return;
    }
    const feed = { cursor: since, stale: true };
    this.feeds.set(id, feed);
    try {
      while (feed.stale) await this.sendPage(id, feed);
    } catch (err) {
      this.services.log.error({ err }, 'Could not read changes to pass on');
      this.listeners.of(id).forEach(each => this.drop(each, CLOSE_TRY_AGAIN));
    } finally {
      this.feeds.delete(id);
    }
  }

  private async sendPage(householdId: string, feed: Feed): Promise<void> {
    const since = feed.cursor;
    feed.stale = false;
    const page = await readPage(this.services.database, householdId, since);
    feed.cursor = page.cursor;
    feed.stale ||= page.more;
    if (page.cursor === since) return;
    this.listeners.of(householdId).forEach(listener => {
      const { userId, socket } = listener;
      if (page.departedIds.includes(userId)) {
        this.drop(listener, CLOSE_NOT_ALLOWED);
      } else socket.send(`{"kind":"changes",${page.fieldsFor(userId)}}`);
    });
    if (page.more) await nextTurn();
  }
}

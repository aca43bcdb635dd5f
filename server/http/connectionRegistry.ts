import { LIVE_PING_MS } from '@household/core/models/sync';

/**
 * This process's open connections of one kind. Each is filed under the ids that it listens to,
 * such as its user's and its household's, and is pinged regularly so that a dead one is noticed.
 */
export class ConnectionRegistry<Connection> {
  private readonly idsOf = new Map<Connection, string[]>();

  private readonly byId = new Map<string, Set<Connection>>();

  private readonly pinger: NodeJS.Timeout;

  constructor(ping: (connection: Connection) => void) {
    this.pinger = setInterval(() => this.all().forEach(ping), LIVE_PING_MS);
  }

  get size(): number {
    return this.idsOf.size;
  }

  all(): Connection[] {
    return [...this.idsOf.keys()];
  }

  of(id: string): Connection[] {
    return [...(this.byId.get(id) ?? [])];
  }

  has(id: string): boolean {
    return this.byId.has(id);
  }

  add(connection: Connection, ids: string[]): void {
    this.idsOf.set(connection, ids);
    ids.forEach(id =>
      this.byId.set(
        id,
        (this.byId.get(id) ?? new Set<Connection>()).add(connection),
      ),
    );
  }

  /** Returns false if the connection had been removed already. */
  remove(connection: Connection): boolean {
    this.idsOf.get(connection)?.forEach(id => {
      this.byId.get(id)?.delete(connection);
      if (this.byId.get(id)?.size === 0) this.byId.delete(id);
    });
    return this.idsOf.delete(connection);
  }

  stopPinging(): void {
    clearInterval(this.pinger);
  }
}

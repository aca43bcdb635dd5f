import type { EventEmitter } from 'node:events';

/** Limits how many connections or requests of one kind each user has open at once. */
export class Slots {
  private readonly taken = new Map<string, number>();

  constructor(private readonly perUser: number) {}

  /**
   * Takes one of the user's slots until `holder` emits `close`. Returns false if the user has none
   * left.
   */
  take(userId: string, holder: EventEmitter): boolean {
    if (this.count(userId) >= this.perUser) return false;
    this.taken.set(userId, this.count(userId) + 1);
    holder.once('close', () => {
      this.taken.set(userId, this.count(userId) - 1);
      if (this.count(userId) === 0) this.taken.delete(userId);
    });
    return true;
  }

  private count(userId: string): number {
    return this.taken.get(userId) ?? 0;
  }
}

import { typeChangedBy } from '@household/core/models/changes';
import type { RecordChange } from '@household/core/models/sync';
import { applyChange } from '@household/core/rules/engine/applyChange';
import { changeWithDefaults } from '@household/core/rules/engine/recordDefinitions';
import { Draft } from '@household/core/rules/engine/draft';
import { refusalFrom } from '@household/core/rules/engine/refusal';
import type { QueuedWrite } from '../storage/deviceStoreTypes';
import { RecordIndex } from './recordIndex';

/** The server's last known records, with this device's queued writes applied on top. */
export class Replica {
  readonly records = new RecordIndex();

  /** The server's version of each record that a queued write has changed. Applied in reverse, they undo the queue. */
  private undo: RecordChange[] = [];

  constructor(
    private readonly householdId: string,
    private readonly actorId: string,
  ) {}

  /** Returns what a write would change, without applying it. Throws the `Refusal` that the server would give. */
  preview({
    key,
    at,
    change,
    trash = [],
  }: Pick<QueuedWrite, 'key' | 'at' | 'change' | 'trash'>): RecordChange[] {
    // Synced tombstones hold no record, so an Undo adds its own copies to them for the rule to restore.
    trash
      .filter(({ type, id }) => !this.records.get(type, id))
      .forEach(copy =>
        this.records.apply({
          ...copy,
          ...this.records.tombstone(copy.type, copy.id),
        }),
      );
    let made = 0;
    // `now` is never before the record's `updatedAt`: only the server can judge that a stored time is in the future.
    const { updatedAt = at } =
      this.records.get(typeChangedBy(change), change.id) ?? {};
    const draft = new Draft(this.records, {
      householdId: this.householdId,
      actorId: this.actorId,
      now: updatedAt > at ? updatedAt : at,
      dayAt: instant => instant.slice(0, 10),
      // Temporary ids, until the server issues the real ones. They only need to be the same on every replay.
      newId() {
        made += 1;
        return `${key}/${made}`;
      },
    });
    applyChange(draft, change);
    return draft.changes;
  }

  /** Shows a queued write. If the rules refuse it by now, it is skipped, and the server's reply will say why. */
  overlay(write: QueuedWrite): void {
    refusalFrom(() =>
      this.preview(write).forEach(change => {
        const { type, id } = change;
        const record = this.records.get(type, id) ?? null;
        this.undo.push(
          this.records.tombstone(type, id) ?? { type, id, record },
        );
        this.records.apply(change);
      }),
    );
  }

  /** Applies the server's changes, then the queued writes again on top. */
  rebase(changes: RecordChange[], writes: readonly QueuedWrite[]): void {
    this.undo.reverse().forEach(change => this.records.apply(change));
    this.undo = [];
    changes.forEach(change => this.records.apply(changeWithDefaults(change)));
    writes.forEach(write => this.overlay(write));
  }

  clear(): void {
    this.undo = [];
    this.records.clear();
  }
}

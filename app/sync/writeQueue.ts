import type { DeviceStore, QueuedWrite } from '../storage/deviceStoreTypes';

function inOrder(a: QueuedWrite, b: QueuedWrite): number {
  return a.order - b.order || (a.key < b.key ? -1 : 1);
}

/** This device's writes, from the tap until a sync includes them or their refusal is dismissed. */
export class WriteQueue {
  /** Shown on top of the server's records, whether sent yet or not. */
  pending: readonly QueuedWrite[] = [];

  refused: readonly QueuedWrite[] = [];

  /** For each write that the server has accepted, the cursor that includes it. */
  private readonly accepted = new Map<string, number>();

  /** Every key that has been in the queue, so that a reload never brings one back. */
  private readonly known = new Set<string>();

  private lastOrder = 0;

  constructor(
    private readonly device: DeviceStore,
    readonly scope: string,
  ) {}

  get unsent(): QueuedWrite[] {
    return this.pending.filter(write => !this.accepted.has(write.key));
  }

  /** Loads new writes from disk: at launch, and whenever another browser tab has queued some. */
  async load(): Promise<void> {
    const stored = await this.device.readQueue(this.scope);
    const found = stored.filter(write => !this.known.has(write.key));
    found.forEach(write => {
      this.known.add(write.key);
      this.lastOrder = Math.max(this.lastOrder, write.order);
    });
    this.pending = [
      ...this.pending,
      ...found.filter(write => !write.refusal),
    ].sort(inOrder);
    this.refused = [
      ...this.refused,
      ...found.filter(write => write.refusal),
    ].sort(inOrder);
  }

  nextOrder(): number {
    this.lastOrder += 1;
    return this.lastOrder;
  }

  /** Adds a write that the caller has already saved to disk. */
  add(write: QueuedWrite): void {
    this.known.add(write.key);
    this.pending = [...this.pending, write];
  }

  accept(key: string, cursor: number): void {
    this.accepted.set(key, cursor);
  }

  /** A server restored from a backup may have lost writes that it accepted. Idempotency keys make resending them safe. */
  forgetAcceptances(): void {
    this.accepted.clear();
  }

  /** Removes the writes that a sync up to this cursor includes, and returns their keys. */
  takeIncluded(cursor: number, listed: string[] = []): string[] {
    const keys = new Set(listed);
    // An edit stays queued until its reply arrives, because only the reply lists the fields that it lost. Applying it twice is harmless.
    this.unsent
      .filter(({ change }) => change.body.base)
      .forEach(({ key }) => keys.delete(key));
    this.accepted.forEach((includedAt, key) => {
      if (includedAt <= cursor) keys.add(key);
    });
    keys.forEach(key => {
      this.known.add(key);
      this.accepted.delete(key);
    });
    this.pending = this.pending.filter(write => !keys.has(write.key));
    return [...keys];
  }

  /** Moves a write whose `refusal` is set to the refused list, or updates it there. */
  async refuse(write: QueuedWrite): Promise<void> {
    const isOther = ({ key }: QueuedWrite): boolean => key !== write.key;
    this.known.add(write.key);
    this.pending = this.pending.filter(isOther);
    this.refused = [...this.refused.filter(isOther), write].sort(inOrder);
    await this.device.saveWrite(write);
  }

  forgetRefusals(keys: string[]): void {
    this.refused = this.refused.filter(write => !keys.includes(write.key));
  }

  async dismiss(keys: string[]): Promise<void> {
    this.forgetRefusals(keys);
    await this.device.removeWrites(keys);
  }
}

import type { Notice } from '../../models/notifications';
import type { Membership, RecordOf, RecordType } from '../../models/records';
import type { LostField, RecordChange } from '../../models/sync';
import {
  editableNamesOf,
  sameValue,
  stampsAfter,
  valueOf,
} from './fieldStamps';
import { type RecordReader, refuseForeign } from './recordReader';
import { Refusal } from './refusal';
import { isRestorable, type Restorable, type Tombstone } from './tombstone';

export interface RuleContext {
  householdId: string;
  actorId: string;
  /** When the write is applied. */
  now: string;
  /** The actor's calendar day at an instant. */
  dayAt(instant: string): string;
  newId(): string;
}

/** When an action was tapped: the instant, and the day on the actor's device. */
export interface Tap {
  at: string;
  date: string;
}

type NewRecord<T extends RecordType> = Omit<
  RecordOf<T>,
  'id' | 'householdId' | 'updatedAt'
>;

/** Collects the record changes and notifications that a rule produces. Nothing is stored until the rule has finished. */
export class Draft {
  readonly notices: Notice[] = [];

  /** The fields of an edit that lost a conflict or were refused. */
  readonly lost: LostField[] = [];

  private readonly staged = new Map<string, RecordChange>();

  /** During `includingTrash`: the trashed records that `get` has returned. Otherwise null. */
  private readFromTrash: Map<string, Restorable> | null = null;

  constructor(
    readonly records: RecordReader,
    readonly context: RuleContext,
  ) {}

  get changes(): RecordChange[] {
    return [...this.staged.values()];
  }

  get members(): readonly Membership[] {
    return this.records.current('membership');
  }

  member(userId: string): Membership | undefined {
    return this.members.find(member => member.userId === userId);
  }

  /** Unlike `records.get`, this sees what the rule has already changed. */
  get<T extends RecordType>(type: T, id: string): RecordOf<T> | undefined {
    const staged = this.staged.get(`${type}/${id}`);
    const record = staged ? staged.record : this.records.get(type, id);
    if (record) return record as RecordOf<T>;
    const tombstone = this.readFromTrash ? this.tombstone(type, id) : undefined;
    if (!isRestorable(tombstone)) return undefined;
    this.readFromTrash?.set(`${type}/${id}`, tombstone);
    return tombstone.trashed.record as RecordOf<T>;
  }

  /** Unlike `records.tombstone`, this sees what the rule has already changed. */
  tombstone(type: RecordType, id: string): Tombstone | undefined {
    const staged = this.staged.get(`${type}/${id}`);
    if (!staged) return this.records.tombstone(type, id);
    return staged.record ? undefined : (staged as Tombstone);
  }

  /** Runs a rule for which `get` and `save` also reach the records in the trash. Those stay in the trash. */
  includingTrash(rule: () => void): void {
    this.readFromTrash = new Map();
    try {
      rule();
    } finally {
      this.readFromTrash = null;
    }
  }

  require<T extends RecordType>(type: T, id: string): RecordOf<T> {
    const record = this.get(type, id);
    if (record) return record;
    refuseForeign(this.records, type, id);
    throw new Refusal(404, 'That no longer exists. It may have been deleted.');
  }

  save<T extends RecordType>(type: T, record: RecordOf<T>): void {
    const { id } = record;
    const tombstone = this.readFromTrash?.get(`${type}/${id}`);
    if (tombstone) {
      const trashed = { ...tombstone.trashed, record };
      this.saveTombstone({ ...tombstone, trashed });
    } else this.staged.set(`${type}/${id}`, { type, id, record });
  }

  saveTombstone(tombstone: Tombstone): void {
    this.staged.set(`${tombstone.type}/${tombstone.id}`, tombstone);
  }

  add<T extends RecordType>(
    type: T,
    fields: NewRecord<T>,
    updatedAt: string,
    id: string = this.context.newId(),
  ): void {
    const { householdId } = this.context;
    this.save(type, { id, householdId, updatedAt, ...fields } as RecordOf<T>);
  }

  /** Saves an action's result. Only the fields that it changed are stamped, so an older edit of any other field still applies. */
  touch<T extends RecordType>(type: T, record: RecordOf<T>, at: string): void {
    const before = this.require(type, record.id);
    if (sameValue(record, before)) return;
    const { actorId, now } = this.context;
    const by = this.member(actorId)?.userId;
    const changed = editableNamesOf(type).filter(
      field => !sameValue(valueOf(record, field), valueOf(before, field)),
    );
    this.save(type, {
      ...record,
      ...stampsAfter(before, changed, { at, by }, now),
    });
  }

  /** Deletes one record for good, with no cascade. A member's delete uses `moveToTrash` instead. */
  remove(
    type: RecordType,
    id: string,
    deletedAt: string = this.context.now,
    deletedBy?: string,
  ): void {
    this.saveTombstone({ type, id, record: null, deletedAt, deletedBy });
  }

  /** Caps a device's timestamp at the present, so that a clock that runs ahead cannot beat later writes. */
  clamp(instant: string = this.context.now): string {
    return instant < this.context.now ? instant : this.context.now;
  }
}

import type { Notice } from '../../models/notifications';
import type { Membership, RecordOf, RecordType } from '../../models/records';
import type { LostField, RecordChange } from '../../models/sync';
import {
  editableNamesOf,
  sameValue,
  stampsAfter,
  valueOf,
} from './fieldStamps';
import type { RecordReader } from './recordReader';
import { Refusal } from './refusal';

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

/** Gathers what a rule changes and who it tells. Nothing is stored until the rule has finished. */
export class Draft {
  readonly notices: Notice[] = [];

  /** The fields that an edit did not get to set. */
  readonly lost: LostField[] = [];

  private readonly staged = new Map<string, RecordChange>();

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
    if (!staged) return this.records.get(type, id);
    return (staged.record ?? undefined) as RecordOf<T> | undefined;
  }

  require<T extends RecordType>(type: T, id: string): RecordOf<T> {
    const record = this.get(type, id);
    if (record) return record;
    throw new Refusal(404, 'That no longer exists. It may have been deleted.');
  }

  save<T extends RecordType>(type: T, record: RecordOf<T>): void {
    this.staged.set(`${type}/${record.id}`, { type, id: record.id, record });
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

  /** Saves an action's result. Only the fields that it changed are stamped, so an older edit of any other still stands. */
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

  remove(
    type: RecordType,
    id: string,
    deletedAt: string = this.context.now,
    deletedBy?: string,
  ): void {
    const change = { type, id, record: null, deletedAt, deletedBy };
    this.staged.set(`${type}/${id}`, change);
  }

  /** A device clock that runs ahead must not outrank later writes. */
  clamp(instant: string = this.context.now): string {
    return instant < this.context.now ? instant : this.context.now;
  }
}

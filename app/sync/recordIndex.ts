import type {
  AnyRecord,
  RecordOf,
  RecordType,
} from '@household/core/models/records';
import type { RecordChange } from '@household/core/models/sync';
import {
  isHistory,
  parentIdOf,
} from '@household/core/rules/engine/recordDefinitions';
import type { RecordReader } from '@household/core/rules/engine/recordReader';
import {
  isRestorable,
  type Restorable,
  type Tombstone,
} from '@household/core/rules/engine/tombstone';

const NONE: readonly never[] = [];

interface Group {
  records: Map<string, AnyRecord>;
  list: readonly AnyRecord[] | null;
}

function groupsOf(type: RecordType, record: AnyRecord): string[] {
  const parentId = parentIdOf(type, record);
  const groups: string[] = [type];
  if (!isHistory(type, record)) groups.push(`${type}/current`);
  if (parentId) groups.push(`${type}/${parentId}`);
  return groups;
}

/** Records in memory. A list keeps its identity until one of its records changes, so screens can memoise on it. */
export class RecordIndex implements RecordReader {
  private readonly groups = new Map<string, Group>();

  private readonly tombstones = new Map<string, Tombstone>();

  get<T extends RecordType>(type: T, id: string): RecordOf<T> | undefined {
    return this.groups.get(type)?.records.get(id) as RecordOf<T> | undefined;
  }

  /** The cache on disk stores no tombstones, so this knows only the deletes seen since launch. */
  tombstone(type: RecordType, id: string): Tombstone | undefined {
    return this.tombstones.get(`${type}/${id}`);
  }

  deletedAt(type: RecordType, id: string): string | undefined {
    return this.tombstone(type, id)?.deletedAt;
  }

  trashedChildren(type: RecordType, parentId: string): Restorable[] {
    return [...this.tombstones.values()]
      .filter(isRestorable)
      .filter(
        child =>
          child.type === type &&
          parentIdOf(type, child.trashed.record) === parentId,
      );
  }

  /** Always true: a device links only to records that it has seen, so a missing target did exist once. */
  // eslint-disable-next-line class-methods-use-this
  mayBeLost(): boolean {
    return true;
  }

  all<T extends RecordType>(type: T): readonly RecordOf<T>[] {
    return this.list(type);
  }

  current<T extends RecordType>(type: T): readonly RecordOf<T>[] {
    return this.list(`${type}/current`);
  }

  children<T extends RecordType>(
    type: T,
    parentId: string,
  ): readonly RecordOf<T>[] {
    return this.list(`${type}/${parentId}`);
  }

  apply(change: RecordChange): void {
    const { type, id, record } = change;
    const before = this.get(type, id);
    const joined = record ? groupsOf(type, record) : [];
    // An edited record keeps its position in each group. Otherwise rows with equal sort keys would swap places on screen.
    const left = before ? groupsOf(type, before) : [];
    left
      .filter(name => !joined.includes(name))
      .forEach(name => this.edit(name).delete(id));
    if (record) joined.forEach(name => this.edit(name).set(id, record));
    if (change.deletedAt)
      this.tombstones.set(`${type}/${id}`, change as Tombstone);
    else this.tombstones.delete(`${type}/${id}`);
  }

  clear(): void {
    this.groups.clear();
    this.tombstones.clear();
  }

  private edit(name: string): Group['records'] {
    const group = this.groups.get(name) ?? { records: new Map(), list: null };
    this.groups.set(name, group);
    group.list = null;
    return group.records;
  }

  private list<R>(name: string): readonly R[] {
    const group = this.groups.get(name);
    if (!group) return NONE;
    group.list ??= [...group.records.values()];
    return group.list as readonly R[];
  }
}

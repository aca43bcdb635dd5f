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

  private readonly deletions = new Map<string, RecordChange>();

  get<T extends RecordType>(type: T, id: string): RecordOf<T> | undefined {
    return this.groups.get(type)?.records.get(id) as RecordOf<T> | undefined;
  }

  /** Known only for those deleted since launch. */
  deletion(type: RecordType, id: string): RecordChange | undefined {
    return this.get(type, id) ? undefined : this.deletions.get(`${type}/${id}`);
  }

  deletedAt(type: RecordType, id: string): string | undefined {
    return this.deletion(type, id)?.deletedAt;
  }

  /** This device links only to what it has seen, so what is missing now was lost. */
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
    // An edited record keeps its place, or rows that sort alike would swap under a thumb.
    const left = before ? groupsOf(type, before) : [];
    left
      .filter(name => !joined.includes(name))
      .forEach(name => this.edit(name).delete(id));
    if (record) joined.forEach(name => this.edit(name).set(id, record));
    else this.deletions.set(`${type}/${id}`, change);
  }

  clear(): void {
    this.groups.clear();
    this.deletions.clear();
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

import type {
  AnyRecord,
  RecordOf,
  RecordType,
} from '@household/core/models/records';
import type { RecordReader } from '@household/core/rules/engine/recordReader';
import type {
  Restorable,
  Tombstone,
} from '@household/core/rules/engine/tombstone';
import { chunk } from 'es-toolkit/array/chunk';
import type { Kysely } from 'kysely';
import type { Connection } from '../database/database';
import { readMeta } from '../database/meta';
import { prepared } from '../database/prepared';
import type { Tables } from '../database/tables';
import {
  type Children,
  type Group,
  group,
  recentChildren,
} from './recordBatches';
import {
  TOMBSTONE_COLUMNS,
  tombstoneOf,
  type TombstoneRow,
} from './recordRows';

/** Well under the number of parameters that either database allows in a statement. */
const IDS_PER_QUERY = 5000;

type DataRow = Pick<Tables['records'], 'data'>;

interface Found<T extends RecordType> {
  record?: RecordOf<T>;
  tombstone?: Tombstone;
  /** True if the id exists only in another household. */
  isForeign?: boolean;
}

/** Can return several rows: a member's id also has a tombstone in each household that they have left. */
const rowsById = prepared(
  (db, { id, type }: { id: string; type: RecordType }) =>
    db
      .selectFrom('records')
      .select(['householdId', 'data', ...TOMBSTONE_COLUMNS])
      .where(row => row.and({ id, type })),
);
const currentRows = prepared((db, values: Group) =>
  group(db, values).select('data').where('isHistory', '=', 0),
);

function childRows(db: Kysely<Tables>, of: Children): ReturnType<typeof group> {
  return (
    group(db, of)
      // `isHistory` comes before `parentId` in the index, so the query must constrain it to use the index.
      .where('isHistory', 'in', [0, 1])
      .where('parentId', '=', of.parentId)
  );
}

const NOT_LOADED = new Error('A rule read a record that is not loaded yet');

/**
 * A household's records in the database. Rules read synchronously, so a rule that asks for a record
 * that is not loaded yet is aborted, and run again after loading it. Rules are pure, which makes that safe.
 */
export class StoredRecords implements RecordReader {
  private readonly loaded = new Map<string, unknown>();

  private wanted: (() => Promise<void>) | null = null;

  constructor(
    private readonly connection: Connection,
    private readonly householdId: string,
  ) {}

  async read<T>(reader: (records: RecordReader) => T): Promise<T> {
    for (;;) {
      try {
        return reader(this);
      } catch (error) {
        if (error !== NOT_LOADED) throw error;
        await this.wanted?.();
      }
    }
  }

  forget(): void {
    this.loaded.clear();
  }

  /** Whether the record existed before the rule ran. A rule reads every existing record that it changes. */
  wasLoaded(type: RecordType, id: string): boolean {
    return Boolean(
      (this.loaded.get(`${type}/${id}`) as Found<RecordType> | undefined)
        ?.record,
    );
  }

  get<T extends RecordType>(type: T, id: string): RecordOf<T> | undefined {
    return this.find(type, id).record;
  }

  tombstone(type: RecordType, id: string): Tombstone | undefined {
    return this.find(type, id).tombstone;
  }

  deletedAt(type: RecordType, id: string): string | undefined {
    return this.tombstone(type, id)?.deletedAt;
  }

  mayBeLost(type: RecordType, id: string): boolean {
    return (
      !this.isForeign(type, id) &&
      Boolean(
        this.need('restored', () => readMeta(this.connection, 'restored')),
      )
    );
  }

  isForeign(type: RecordType, id: string): boolean {
    return Boolean(this.find(type, id).isForeign);
  }

  /** Loads many records at once. Without this, a rule would be run again for each record that it reads. */
  async preload(ids: string[]): Promise<void> {
    for (const some of chunk(ids, IDS_PER_QUERY)) {
      const rows = await this.connection.db
        .selectFrom('records')
        .select(['householdId', 'data', ...TOMBSTONE_COLUMNS])
        .where('id', 'in', some)
        .execute();
      rows
        .filter(row => row.householdId === this.householdId)
        .forEach(row =>
          row.data ? this.parse(row.type, row) : this.parseTombstone(row),
        );
    }
  }

  prefetch(ids: string[]): void {
    this.need(`prefetch/${ids.join()}`, () => this.preload(ids));
  }

  all<T extends RecordType>(type: T): RecordOf<T>[] {
    return this.list(type, 'all', of =>
      group(this.connection.db, of).select('data').execute(),
    );
  }

  current<T extends RecordType>(type: T): RecordOf<T>[] {
    return this.list(type, 'current', of => currentRows(this.connection, of));
  }

  children<T extends RecordType>(type: T, parentId: string): RecordOf<T>[] {
    return this.list(type, `children/${parentId}`, of =>
      childRows(this.connection.db, { ...of, parentId })
        .select('data')
        .execute(),
    );
  }

  recentChildren<T extends RecordType>(
    type: T,
    parentId: string,
  ): RecordOf<T>[] {
    return this.list(type, `recent/${parentId}`, of =>
      recentChildren(this.connection, { ...of, parentId }),
    );
  }

  trashedChildren(type: RecordType, parentId: string): Restorable[] {
    const { connection, householdId } = this;
    return this.need(`trashed/${parentId}/${type}`, async () => {
      const rows = await connection.db
        .selectFrom('records')
        .select(TOMBSTONE_COLUMNS)
        .where(row => row.and({ householdId, type, parentId }))
        .where('trashedData', 'is not', null)
        .execute();
      return rows.map(row => this.parseTombstone(row) as Restorable);
    });
  }

  private find<T extends RecordType>(type: T, id: string): Found<T> {
    return this.need(`${type}/${id}`, () => this.load(type, id));
  }

  private async load<T extends RecordType>(
    type: T,
    id: string,
  ): Promise<Found<T>> {
    const rows = await rowsById(this.connection, { id, type });
    const row = rows.find(each => each.householdId === this.householdId);
    if (!row) return { isForeign: rows.length > 0 };
    return row.data
      ? { record: this.parse(type, row) }
      : { tombstone: tombstoneOf(row) };
  }

  private list<T extends RecordType>(
    type: T,
    name: string,
    query: (of: Group) => Promise<DataRow[]>,
  ): RecordOf<T>[] {
    return this.need(`${name}/${type}`, async () =>
      (await query({ householdId: this.householdId, type })).map(row =>
        this.parse(type, row),
      ),
    );
  }

  private parse<T extends RecordType>(type: T, { data }: DataRow): RecordOf<T> {
    const record = JSON.parse(data as string) as AnyRecord;
    // Cache it by id too, or a rule that calls `get` on each record of a list would be run again for each.
    this.loaded.set(`${type}/${record.id}`, { record });
    return record as RecordOf<T>;
  }

  private parseTombstone(row: TombstoneRow): Tombstone {
    const tombstone = tombstoneOf(row);
    this.loaded.set(`${row.type}/${row.id}`, { tombstone });
    return tombstone;
  }

  private need<T>(key: string, load: () => Promise<T>): T {
    if (this.loaded.has(key)) return this.loaded.get(key) as T;
    this.wanted = async () => {
      this.loaded.set(key, await load());
    };
    throw NOT_LOADED;
  }
}

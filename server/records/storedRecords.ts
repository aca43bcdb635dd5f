import type {
  AnyRecord,
  RecordOf,
  RecordType,
} from '@household/core/models/records';
import type { RecordReader } from '@household/core/rules/engine/recordReader';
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

type DataRow = Pick<Tables['records'], 'data'>;

interface Found<T extends RecordType> {
  record?: RecordOf<T>;
  deletedAt?: string;
  /** Only another household has it. */
  isForeign?: boolean;
}

/** An id is in one household, except a member's, which stays in those that they have left. */
const rowsById = prepared(
  (db, { id, type }: { id: string; type: RecordType }) =>
    db
      .selectFrom('records')
      .select(['householdId', 'data', 'deletedAt'])
      .where(row => row.and({ id, type })),
);
const currentRows = prepared((db, values: Group) =>
  group(db, values).select('data').where('isHistory', '=', 0),
);

function childRows(db: Kysely<Tables>, of: Children): ReturnType<typeof group> {
  return (
    group(db, of)
      // Naming both values lets the index reach its `parentId` column.
      .where('isHistory', 'in', [0, 1])
      .where('parentId', '=', of.parentId)
  );
}

const NOT_LOADED = new Error('A rule read a record that is not loaded yet');

/**
 * A household's records in the database. Rules read synchronously, so one that meets a record
 * that is not loaded is stopped, and run again once it is. Rules are pure, which makes that safe.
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

  /** A rule reads what it changes, so a changed record that was never loaded is a new one. */
  wasLoaded(type: RecordType, id: string): boolean {
    return Boolean(
      (this.loaded.get(`${type}/${id}`) as Found<RecordType> | undefined)
        ?.record,
    );
  }

  get<T extends RecordType>(type: T, id: string): RecordOf<T> | undefined {
    return this.find(type, id).record;
  }

  deletedAt(type: RecordType, id: string): string | undefined {
    return this.find(type, id).deletedAt;
  }

  mayBeLost(type: RecordType, id: string): boolean {
    return (
      !this.find(type, id).isForeign &&
      Boolean(
        this.need('restored', () => readMeta(this.connection, 'restored')),
      )
    );
  }

  /** This loads the record too, which spares the rule that comes next a new start. */
  async isForeign(type: RecordType, id: string): Promise<boolean> {
    const found = await this.load(type, id);
    this.loaded.set(`${type}/${id}`, found);
    return Boolean(found.isForeign);
  }

  /** Loads these in one query, where a rule would be run again for each. */
  async preload(ids: string[]): Promise<void> {
    if (ids.length === 0) return;
    const rows = await this.connection.db
      .selectFrom('records')
      .select(['type', 'householdId', 'data'])
      .where('id', 'in', ids)
      .execute();
    rows
      .filter(row => row.householdId === this.householdId && row.data)
      .forEach(row => this.parse(row.type, row));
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
      : { deletedAt: row.deletedAt ?? undefined };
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
    // So that a rule which gets each record of a list is not run again for each.
    this.loaded.set(`${type}/${record.id}`, { record });
    return record as RecordOf<T>;
  }

  private need<T>(key: string, load: () => Promise<T>): T {
    if (this.loaded.has(key)) return this.loaded.get(key) as T;
    this.wanted = async () => {
      this.loaded.set(key, await load());
    };
    throw NOT_LOADED;
  }
}

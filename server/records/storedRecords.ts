import type {
  AnyRecord,
  RecordOf,
  RecordType,
} from '@household/core/models/records';
import type { RecordReader } from '@household/core/rules/recordReader';
import type { Kysely, SelectQueryBuilder } from 'kysely';
import type { Connection } from '../database/database';
import { readMeta } from '../database/migrate';
import { prepared } from '../database/prepared';
import type { Tables } from '../database/tables';

interface Group {
  householdId: string;
  type: RecordType;
}
type DataRow = Pick<Tables['records'], 'data'>;

interface Found<T extends RecordType> {
  record?: RecordOf<T>;
  deletedAt?: string;
}

function group(
  db: Kysely<Tables>,
  { householdId, type }: Group,
): SelectQueryBuilder<Tables, 'records', DataRow> {
  return db
    .selectFrom('records')
    .select('data')
    .where('householdId', '=', householdId)
    .where('type', '=', type)
    .where('data', 'is not', null);
}

const rowById = prepared(
  (db, { id, type, householdId }: Group & { id: string }) =>
    db
      .selectFrom('records')
      .select(['data', 'deletedAt'])
      .where(row => row.and({ id, type, householdId })),
);
const currentRows = prepared((db, values: Group) =>
  group(db, values).where('isHistory', '=', 0),
);

export const holdersOf = prepared(
  (db, { id, type }: { id: string; type: RecordType }) =>
    db
      .selectFrom('records')
      .select('householdId')
      .where(row => row.and({ id, type })),
);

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
    const { connection } = this;
    return this.need(
      `lost/${type}/${id}`,
      async () =>
        Boolean(await readMeta(connection, 'restored')) &&
        (await holdersOf(connection, { id, type })).length === 0,
    );
  }

  all<T extends RecordType>(type: T): RecordOf<T>[] {
    return this.list(type, 'all', of =>
      group(this.connection.db, of).execute(),
    );
  }

  current<T extends RecordType>(type: T): RecordOf<T>[] {
    return this.list(type, 'current', of => currentRows(this.connection, of));
  }

  children<T extends RecordType>(type: T, parentId: string): RecordOf<T>[] {
    return this.list(type, `children/${parentId}`, of =>
      group(this.connection.db, of)
        // Naming both values lets the index reach its `parentId` column.
        .where('isHistory', 'in', [0, 1])
        .where('parentId', '=', parentId)
        .execute(),
    );
  }

  private find<T extends RecordType>(type: T, id: string): Found<T> {
    const { connection, householdId } = this;
    return this.need(`${type}/${id}`, async () => {
      const [row] = await rowById(connection, { id, type, householdId });
      return row?.data
        ? { record: this.parse(type, row) }
        : { deletedAt: row?.deletedAt ?? undefined };
    });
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

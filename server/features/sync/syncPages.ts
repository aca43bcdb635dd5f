import { SYNC_PAGE_BYTES, SYNC_PAGE_SIZE } from '@household/core/models/limits';
import type { Connection } from '../../database/database';
import { readMeta } from '../../database/meta';
import { prepared } from '../../database/prepared';
import { type RecordRow, recordsSince } from '../../records/recordsSince';

/** Kept small, so that one read of the largest possible records uses little memory. */
const ROWS_PER_READ = 200;

interface Span {
  householdId: string;
  since: number;
}

export interface StoredPage {
  cursor: number;
  more: boolean;
  /** Members whose removal is in this page. */
  departedIds: string[];
  /** The fields of a `SyncPage` for one member, as JSON without the outer braces. */
  fieldsFor(userId: string): string;
}

const writesBetween = prepared((db, span: Span & { cursor: number }) =>
  db
    .selectFrom('writes')
    .select(['userId', 'key'])
    .where('householdId', '=', span.householdId)
    .where('stamp', '>', span.since)
    .where('stamp', '<=', span.cursor),
);

async function rowsOfPage(
  connection: Connection,
  { householdId, since }: Span,
): Promise<{ rows: RecordRow[]; more: boolean }> {
  const rows: RecordRow[] = [];
  let bytes = 0;
  for (;;) {
    const read = await recordsSince(connection, {
      householdId,
      since: rows.at(-1)?.stamp ?? since,
      limit: ROWS_PER_READ,
    });
    for (const row of read) {
      bytes += Buffer.byteLength(row.data ?? '');
      if (rows.length === SYNC_PAGE_SIZE || bytes > SYNC_PAGE_BYTES)
        return { rows, more: true };
      rows.push(row);
    }
    if (read.length < ROWS_PER_READ) return { rows, more: false };
  }
}

/** Records are stored as JSON, so a page is built by concatenating them, without parsing. */
export async function readPage(
  connection: Connection,
  householdId: string,
  since: number,
): Promise<StoredPage> {
  const { rows, more } = await rowsOfPage(connection, { householdId, since });
  const cursor = rows.at(-1)?.stamp ?? since;
  const writes = await writesBetween(connection, {
    householdId,
    since,
    cursor,
  });
  const epoch = await readMeta(connection, 'epoch');
  const changes = rows.map(({ type, id, data, deletedAt, deletedBy }) =>
    data
      ? `{"type":"${type}","id":"${id}","record":${data}}`
      : JSON.stringify({
          type,
          id,
          record: null,
          deletedAt,
          deletedBy: deletedBy ?? undefined,
        }),
  );
  const shared = `"changes":[${changes.join(',')}],"since":${since},"cursor":${cursor},"more":${more},"epoch":"${epoch}"`;
  return {
    cursor,
    more,
    departedIds: rows
      .filter(row => row.type === 'membership' && !row.data)
      .map(row => row.id),
    fieldsFor(userId) {
      const own = writes.filter(write => write.userId === userId);
      return `${shared},"writes":${JSON.stringify(own.map(write => write.key))}`;
    },
  };
}

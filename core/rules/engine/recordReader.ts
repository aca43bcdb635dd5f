import type { RecordOf, RecordType } from '../../models/records';
import { Refusal } from './refusal';
import type { Restorable, Tombstone } from './tombstone';

/** One household's records, as rules and screens read them. */
export interface RecordReader {
  get<T extends RecordType>(type: T, id: string): RecordOf<T> | undefined;
  tombstone(type: RecordType, id: string): Tombstone | undefined;
  deletedAt(type: RecordType, id: string): string | undefined;
  /** Whether the id exists only in another household. Only the server can tell. */
  isForeign?(type: RecordType, id: string): boolean;
  /** Whether an unknown id may belong to a record that was lost when the server was restored from a backup. */
  mayBeLost?(type: RecordType, id: string): boolean;
  all<T extends RecordType>(type: T): readonly RecordOf<T>[];
  /** Every record that is not history (see `isHistory`), so the list stays small however old the household is. */
  current<T extends RecordType>(type: T): readonly RecordOf<T>[];
  /** The records whose `parentIdOf` is the given id. */
  children<T extends RecordType>(
    type: T,
    parentId: string,
  ): readonly RecordOf<T>[];
  /**
   * The children that are not history, plus only the newest history. The server implements this,
   * because reading years of history from its database would slow an everyday write.
   */
  recentChildren?<T extends RecordType>(
    type: T,
    parentId: string,
  ): readonly RecordOf<T>[];
  /** The deleted children that can still be restored. */
  trashedChildren(type: RecordType, parentId: string): readonly Restorable[];
  /** Announces that a rule is about to read these ids, so that the server can load them in one query. */
  prefetch?(ids: string[]): void;
}

export function refuseForeign(
  records: RecordReader,
  type: RecordType,
  id: string,
): void {
  if (records.isForeign?.(type, id))
    throw new Refusal(403, 'That belongs to another household.');
}

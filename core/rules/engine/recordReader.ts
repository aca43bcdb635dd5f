import type { RecordOf, RecordType } from '../../models/records';

/** One household's records, as rules and screens read them. */
export interface RecordReader {
  get<T extends RecordType>(type: T, id: string): RecordOf<T> | undefined;
  deletedAt(type: RecordType, id: string): string | undefined;
  /** For an id that is unknown here: whether a restore from a backup may have lost its record. */
  mayBeLost?(type: RecordType, id: string): boolean;
  all<T extends RecordType>(type: T): readonly RecordOf<T>[];
  /** All but the history (see `isHistory`), so it stays small however old the household is. */
  current<T extends RecordType>(type: T): readonly RecordOf<T>[];
  /** Those whose `parentIdOf` is the given id. */
  children<T extends RecordType>(
    type: T,
    parentId: string,
  ): readonly RecordOf<T>[];
  /**
   * The children that are not history, and only the newest of those that are. The server has this,
   * because reading years of history from its database would slow an everyday write.
   */
  recentChildren?<T extends RecordType>(
    type: T,
    parentId: string,
  ): readonly RecordOf<T>[];
}

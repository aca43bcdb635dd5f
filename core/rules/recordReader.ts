import type { AnyRecord, RecordOf, RecordType } from '../models/records';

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
  /** A server's. It holds up others while it reads, so it never reads many children at once. */
  crowds?: Crowds;
}

export interface Crowds {
  /** Whether a record has too many children of a type to deal with in one go. */
  has(type: RecordType, parentId: string): boolean;
  /** Those that are not history, and a batch of the latest that are. */
  recent<T extends RecordType>(type: T, parentId: string): RecordOf<T>[];
  /** Whether any of them that was stored after an instant `isLater`. */
  hasLater(
    type: RecordType,
    parentId: string,
    at: string,
    isLater: (record: AnyRecord) => boolean,
  ): boolean;
}

import type {
  EditableType,
  FieldsOf,
  RecordOf,
  RecordType,
} from '../../models/records';
import type { Draft } from './draft';

export interface Stamped {
  id: string;
  householdId: string;
  updatedAt: string;
}

/** How one record type is created and edited. Its links have been checked by then. */
export interface EditRule<T extends EditableType> {
  /** Defaults that depend on the moment or on other records. */
  workedOut?(
    draft: Draft,
    given: Partial<FieldsOf<T>>,
    at: string,
  ): Partial<FieldsOf<T>>;
  /** Fields that a new record takes and an edit leaves alone. */
  setOnce?: readonly (keyof FieldsOf<T> & string)[];
  create(draft: Draft, fields: FieldsOf<T> & Stamped): RecordOf<T>;
  /** Refuses a member who may not edit this record, whether or not their edit is the newest. `at` is when it was made. */
  authorize?(draft: Draft, stored: RecordOf<T>, at: string): void;
  /** Each refuses a change of one field. The rest of an edit is still saved. */
  checks?: Partial<
    Record<
      keyof FieldsOf<T>,
      (draft: Draft, edited: RecordOf<T>, stored: RecordOf<T>) => void
    >
  >;
  /** `edited` is the stored record with the new fields laid over it. */
  update(draft: Draft, edited: RecordOf<T>, stored: RecordOf<T>): RecordOf<T>;
}

const asGiven = <R>(_draft: Draft, record: R): R => record;

/** For a record that holds nothing but what members type. */
export const plainEdits = { create: asGiven, update: asGiven };

/**
 * What happens to a record when the one that it links to is deleted, or that member leaves.
 * `anonymise` keeps the link until the member deletes their account.
 */
export type WhenGone<R> =
  | 'delete'
  | 'unlink'
  | 'anonymise'
  | 'keep'
  | ((draft: Draft, record: R, goneId: string) => void);

export interface Link<R> {
  to: readonly RecordType[];
  whenGone: WhenGone<R>;
}

export const toMember = <R>(whenGone: WhenGone<R>): Link<R> => ({
  to: ['membership'],
  whenGone,
});

/** The fields that hold an id. They are known by their names, so a new one must be described. */
type LinkField<T extends RecordType> = Exclude<
  keyof RecordOf<T> & (`${string}Id` | `${string}By` | 'rotation'),
  'householdId'
>;

/** All that sync, storage, deletion and the screens need to know about a record type. */
export interface RecordDefinition<T extends RecordType> {
  type: T;
  /** As in "New cost" and "Delete this cost?". */
  noun: string;
  nameOf(record: RecordOf<T>): string;
  /** Taken by a new record that leaves a field out, and by a stored one from before the field existed. */
  defaults: Partial<RecordOf<T>>;
  /** The first that is set, and is deleted or unlinked with another record, names the parent. */
  links: Record<LinkField<T>, Link<RecordOf<T>>>;
  /** History is what piles up over the years. The app opens without waiting for it. */
  isHistory(record: RecordOf<T>): boolean;
  /** Why it cannot be deleted, or null if it can. */
  undeletable: string | null;
  /** Null where only actions and the server write it. */
  edits: T extends EditableType ? EditRule<T> : null;
}

export function linksOf<T extends RecordType>({
  links,
}: RecordDefinition<T>): [keyof RecordOf<T> & string, Link<RecordOf<T>>][] {
  return Object.entries(links) as [
    keyof RecordOf<T> & string,
    Link<RecordOf<T>>,
  ][];
}

export function editRuleOf<T extends EditableType>({
  edits,
}: RecordDefinition<T>): EditRule<T> {
  return edits as unknown as EditRule<T>;
}

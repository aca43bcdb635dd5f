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

/** How one record type is created and edited. The record's links are checked before any of this runs. */
export interface EditRule<T extends EditableType> {
  /** Defaults that depend on the moment or on other records. */
  workedOut?(
    draft: Draft,
    given: Partial<FieldsOf<T>>,
    at: string,
  ): Partial<FieldsOf<T>>;
  /** Fields that can be set when the record is created, and that later edits ignore. */
  setOnce?: readonly (keyof FieldsOf<T> & string)[];
  create(draft: Draft, fields: FieldsOf<T> & Stamped): RecordOf<T>;
  /** Refuses a member who may not edit this record, whether or not their edit is the newest. `at` is when the edit was made. */
  authorize?(draft: Draft, stored: RecordOf<T>, at: string): void;
  /** Per-field validators. One that throws a `Refusal` rejects only its own field; the rest of the edit is saved. */
  checks?: Partial<
    Record<
      keyof FieldsOf<T>,
      (draft: Draft, edited: RecordOf<T>, stored: RecordOf<T>) => void
    >
  >;
  /**
   * For fields whose values depend on each other. Given the fields that an edit gets to set and the record's current
   * ones, returns the values to store. `base` is what the edit's author saw, unvalidated.
   */
  reconcile?(
    patch: Partial<FieldsOf<T>>,
    current: Partial<FieldsOf<T>>,
    base: unknown,
  ): Partial<FieldsOf<T>>;
  /** `edited` is the stored record with the new fields laid over it. */
  update(draft: Draft, edited: RecordOf<T>, stored: RecordOf<T>): RecordOf<T>;
}

const asGiven = <R>(_draft: Draft, record: R): R => record;

/** The edit rule of a record type that has no derived fields. */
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

/** The fields that hold an id. They are recognised by name, so the compiler demands a `links` entry for a new one. */
type LinkField<T extends RecordType> = Exclude<
  keyof RecordOf<T> & (`${string}Id` | `${string}By` | 'rotation'),
  'householdId'
>;

/** All that sync, storage, deletion and the screens need to know about a record type. */
export interface RecordDefinition<T extends RecordType> {
  type: T;
  /** As in "New cost" and "Delete cost". */
  noun: string;
  nameOf(record: RecordOf<T>): string;
  /** Used for a field that a new record leaves out, or that did not exist when a record was stored. */
  defaults: Partial<RecordOf<T>>;
  /** A record's parent is the target of its first link that is set, is not to a member and is not `keep`. */
  links: Record<LinkField<T>, Link<RecordOf<T>>>;
  /** History is the records that pile up over the years, such as costs. The app opens before it has loaded them. */
  isHistory(record: RecordOf<T>): boolean;
  /** Why records of this type cannot be deleted, or null if they can. */
  undeletable: string | null;
  /** Runs when a restore brings back the record or one of its links. Returns the record to save, or throws a `Refusal`. */
  onRestore?(draft: Draft, record: RecordOf<T>): RecordOf<T>;
  /** Null for a type that only actions and the server write. */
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

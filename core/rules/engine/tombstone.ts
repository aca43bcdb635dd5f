import type { AnyRecord, RecordType } from '../../models/records';
import type { RecordChange } from '../../models/sync';

/** A field that was set to null because the record that it linked to was deleted. */
export interface BrokenLink {
  type: RecordType;
  id: string;
  field: string;
  /** The field's edit time when the link broke. A different time means that a member has set the field since. */
  editedAt?: string;
}

/** What is kept of a deleted record so that it can be restored. Members know the trash as "Recently deleted". */
export interface Trashed {
  record: AnyRecord;
  /** True if deleting its parent cascaded to this record. It is then restored and erased with that parent. */
  withParent?: boolean;
  /** Identifies the "Clear ticked" that deleted this list entry. */
  clearId?: string;
  brokenLinks?: BrokenLink[];
  /** When the server put the record in the trash, in milliseconds. Expiry counts from here, not from the tap. */
  since?: number;
}

/** The marker that a deleted record leaves. Sync sends it to devices without `trashed`. */
export interface Tombstone extends RecordChange {
  record: null;
  deletedAt: string;
  /** Missing once the record has been erased for good. */
  trashed?: Trashed;
}

export interface Restorable extends Tombstone {
  trashed: Trashed;
}

export function isRestorable(
  change: RecordChange | undefined,
): change is Restorable {
  return Boolean((change as Tombstone | undefined)?.trashed);
}

import {
  type AnyRecord,
  type RecordType,
  recordTypes,
} from '../models/records';
import { linksOf, type WhenGone } from './description';
import { descriptions } from './descriptions';
import type { Draft } from './draft';
import type { RecordReader } from './recordReader';

export interface TypedRecord {
  type: RecordType;
  record: AnyRecord;
}

interface Dependent extends TypedRecord {
  field: string;
  whenGone: Exclude<WhenGone<AnyRecord>, 'keep' | 'anonymise'>;
}

/** The records that change when this one is deleted. */
function dependentsOf(
  records: RecordReader,
  goneType: RecordType,
  goneId: string,
): Dependent[] {
  return recordTypes.flatMap(<T extends RecordType>(type: T) =>
    linksOf<T>(descriptions[type]).flatMap(([field, { to, whenGone }]) => {
      if (!to.includes(goneType)) return [];
      if (whenGone === 'keep' || whenGone === 'anonymise') return [];
      return records
        .children(type, goneId)
        .filter(record => record[field] === goneId)
        .map(record => ({ type, record, field, whenGone }) as Dependent);
    }),
  );
}

/** A record, and all that deleting it would destroy or unlink. */
export function recordsUnder(
  records: RecordReader,
  top: TypedRecord,
): TypedRecord[] {
  return [
    top,
    ...dependentsOf(records, top.type, top.record.id).flatMap(dependent =>
      dependent.whenGone === 'delete'
        ? recordsUnder(records, dependent)
        : [dependent],
    ),
  ];
}

/** Removes a record, and does to all that links to it what its description says. */
export function removeWithDependents(
  draft: Draft,
  goneType: RecordType,
  goneId: string,
): void {
  draft.remove(goneType, goneId);
  dependentsOf(draft.records, goneType, goneId).forEach(
    ({ type, record, field, whenGone }) => {
      if (whenGone === 'delete') removeWithDependents(draft, type, record.id);
      // This is no edit, so it is not stamped and a queued edit still wins.
      else if (whenGone === 'unlink')
        draft.save(type, { ...record, [field]: null });
      else whenGone(draft, record, goneId);
    },
  );
}

import {
  type AnyRecord,
  type RecordOf,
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

/** The records that change when this one is deleted, or this member leaves. */
function dependentsOf(
  records: RecordReader,
  goneType: RecordType,
  goneId: string,
): Dependent[] {
  return recordTypes.flatMap(<T extends RecordType>(type: T) =>
    linksOf<T>(descriptions[type]).flatMap(([field, { to, whenGone }]) => {
      if (!to.includes(goneType)) return [];
      if (whenGone === 'keep' || whenGone === 'anonymise') return [];
      // History stays as it was when a member leaves.
      const candidates: readonly RecordOf<T>[] =
        goneType === 'membership'
          ? records.current(type)
          : records.children(type, goneId);
      return candidates
        .filter(record => [record[field]].flat().includes(goneId as never))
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

/** Removes a record or a member, and does to all that links to it what its description says. */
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

/** Takes a deleted account out of the records that kept its name when it left. */
export function anonymise(draft: Draft, userId: string): void {
  recordTypes.forEach(<T extends RecordType>(type: T) =>
    linksOf<T>(descriptions[type])
      .filter(([, link]) => link.whenGone === 'anonymise')
      .forEach(([field]) =>
        draft.records
          .all(type)
          .filter(record => record[field] === userId)
          .forEach(record => draft.save(type, { ...record, [field]: null })),
      ),
  );
}

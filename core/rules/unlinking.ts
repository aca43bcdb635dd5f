import type { RecordOf, RecordType } from '../models/records';
import { linksOf } from './description';
import { descriptions } from './descriptions';
import type { Draft } from './draft';

/** Whether it has an empty link of a kind that deleting one of these types empties. */
export function isUnlinkedFrom<T extends RecordType>(
  type: T,
  record: RecordOf<T>,
  goneTypes: ReadonlySet<RecordType>,
): boolean {
  return linksOf<T>(descriptions[type]).some(
    ([field, { to, whenGone }]) =>
      whenGone === 'unlink' &&
      record[field] === null &&
      to.some(target => goneTypes.has(target)),
  );
}

/** Empties a record's links to what has been deleted. */
export function dropDeadLinks<T extends RecordType>(
  draft: Draft,
  type: T,
  id: string,
): void {
  linksOf<T>(descriptions[type]).forEach(([field, { to, whenGone }]) => {
    const record: RecordOf<T> = draft.require(type, id);
    const targetId = record[field];
    if (whenGone !== 'unlink' || typeof targetId !== 'string') return;
    if (to.some(target => draft.records.deletedAt(target, targetId)))
      draft.save(type, { ...record, [field]: null });
  });
}

import { type RecordOf, type RecordType, recordTypes } from '../models/records';
import { linksOf } from './description';
import { descriptions } from './descriptions';
import type { Draft } from './draft';

function releaseFrom<T extends RecordType>(
  draft: Draft,
  type: T,
  goneType: RecordType,
  goneId: string,
): void {
  linksOf<T>(descriptions[type]).forEach(([field, { to, whenGone }]) => {
    if (!to.includes(goneType)) return;
    if (whenGone === 'keep' || whenGone === 'anonymise') return;
    // History stays as it was when a member leaves.
    const candidates: readonly RecordOf<T>[] =
      goneType === 'membership'
        ? draft.records.current(type)
        : draft.records.children(type, goneId);
    candidates
      .filter(record => [record[field]].flat().includes(goneId as never))
      .forEach(record => {
        if (whenGone === 'delete') {
          // eslint-disable-next-line @typescript-eslint/no-use-before-define -- a dependent can have its own
          removeWithDependents(draft, type, record.id);
        } else if (whenGone === 'unlink') {
          // This is no edit, so `updatedAt` stays and a queued edit still wins.
          draft.save(type, { ...record, [field]: null });
        } else whenGone(draft, record, goneId);
      });
  });
}

/** Removes a record or a member, and does to all that links to it what its description says. */
export function removeWithDependents(
  draft: Draft,
  type: RecordType,
  id: string,
  at?: string,
): void {
  draft.remove(type, id, at);
  recordTypes.forEach(other => releaseFrom(draft, other, type, id));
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

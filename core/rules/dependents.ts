import {
  type AnyRecord,
  type RecordType,
  recordTypes,
} from '../models/records';
import { linksOf, type WhenGone } from './description';
import { descriptions } from './descriptions';
import type { Draft } from './draft';
import { valueOf } from './fieldStamps';
import type { RecordReader } from './recordReader';

export interface TypedRecord {
  type: RecordType;
  record: AnyRecord;
}

interface InboundLink {
  type: RecordType;
  field: string;
  whenGone: Exclude<WhenGone<AnyRecord>, 'keep' | 'anonymise'>;
}

function linksTo(goneType: RecordType): InboundLink[] {
  return recordTypes.flatMap(<T extends RecordType>(type: T) =>
    linksOf<T>(descriptions[type])
      .filter(([, { to }]) => to.includes(goneType))
      .filter(
        ([, { whenGone }]) => whenGone !== 'keep' && whenGone !== 'anonymise',
      )
      .map(
        ([field, { whenGone }]) => ({ type, field, whenGone }) as InboundLink,
      ),
  );
}

const inboundLinks = new Map(recordTypes.map(type => [type, linksTo(type)]));

/** The records that change when this one is deleted. */
function dependentsOf(
  records: RecordReader,
  goneType: RecordType,
  goneId: string,
): (InboundLink & TypedRecord)[] {
  return (inboundLinks.get(goneType) ?? []).flatMap(link =>
    records
      .children(link.type, goneId)
      .filter(record => valueOf(record, link.field) === goneId)
      .map(record => ({ ...link, record })),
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

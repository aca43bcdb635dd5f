import {
  type AnyRecord,
  type RecordType,
  recordTypes,
} from '../../models/records';
import { linksOf, type WhenGone } from './recordDefinition';
import { recordDefinitions } from './recordDefinitions';
import type { Draft } from './draft';
import { isLater, valueOf } from './fieldStamps';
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
    linksOf<T>(recordDefinitions[type])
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

function linkedBy(
  records: RecordReader,
  link: InboundLink,
  goneId: string,
): TypedRecord[] {
  return records
    .children(link.type, goneId)
    .filter(record => valueOf(record, link.field) === goneId)
    .map(record => ({ type: link.type, record }));
}

const linksInto = (type: RecordType): InboundLink[] =>
  inboundLinks.get(type) ?? [];

export const typesLinkingTo = (type: RecordType): RecordType[] =>
  linksInto(type).map(link => link.type);

/** Whether a delete goes on from these to what links to them. */
const goesDeeper = ({ type, whenGone }: InboundLink): boolean =>
  whenGone === 'delete' && linksInto(type).length > 0;

/** A record, and all that deleting it would destroy or unlink. */
export function recordsUnder(
  records: RecordReader,
  top: TypedRecord,
): TypedRecord[] {
  return [
    top,
    ...linksInto(top.type).flatMap(link =>
      linkedBy(records, link, top.record.id).flatMap(dependent =>
        goesDeeper(link) ? recordsUnder(records, dependent) : [dependent],
      ),
    ),
  ];
}

/** Whether any of `recordsUnder` was changed after an instant. */
export function hasLaterWork(
  draft: Draft,
  top: TypedRecord,
  at: string,
): boolean {
  return recordsUnder(draft.records, top).some(({ record }) =>
    isLater(record.updatedAt, at, draft.context.now),
  );
}

function detach(
  draft: Draft,
  { type, field, whenGone }: InboundLink,
  record: AnyRecord,
  goneId: string,
): void {
  if (whenGone === 'delete') draft.remove(type, record.id);
  // This is no edit, so it is not stamped and a queued edit still wins.
  else if (whenGone === 'unlink')
    draft.save(type, { ...record, [field]: null });
  else whenGone(draft, record, goneId);
}

/** Cascades a delete: each record that links to the deleted one is deleted or unlinked, as its definition says. */
export function detachDependents(
  draft: Draft,
  parentType: RecordType,
  parentId: string,
): void {
  linksInto(parentType).forEach(link =>
    linkedBy(draft.records, link, parentId).forEach(({ type, record }) => {
      detach(draft, link, record, parentId);
      if (goesDeeper(link)) detachDependents(draft, type, record.id);
    }),
  );
}

/** The same for one record, which may also link to a member who has left. */
export function detachOne(
  draft: Draft,
  { type, id }: { type: RecordType; id: string },
  goneType: RecordType,
  goneId: string,
): void {
  linksInto(goneType)
    .filter(link => link.type === type)
    .forEach(link => {
      const record = draft.require(type, id);
      if ([valueOf(record, link.field)].flat().includes(goneId))
        detach(draft, link, record, goneId);
    });
}

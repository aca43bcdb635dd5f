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
import type { BrokenLink } from './tombstone';

export interface TypedRecord {
  type: RecordType;
  record: AnyRecord;
}

/** A link, seen from its target: records of `type` hold the target's id in `field`. */
interface InboundLink {
  type: RecordType;
  field: string;
  whenGone: Exclude<WhenGone<AnyRecord>, 'keep' | 'anonymise'>;
}

function findLinksInto(target: RecordType): InboundLink[] {
  return recordTypes.flatMap(<T extends RecordType>(type: T) =>
    linksOf<T>(recordDefinitions[type])
      .filter(([, { to }]) => to.includes(target))
      .filter(
        ([, { whenGone }]) => whenGone !== 'keep' && whenGone !== 'anonymise',
      )
      .map(
        ([field, { whenGone }]) => ({ type, field, whenGone }) as InboundLink,
      ),
  );
}

const inboundLinks = new Map(
  recordTypes.map(type => [type, findLinksInto(type)]),
);

const linksInto = (type: RecordType): InboundLink[] =>
  inboundLinks.get(type) ?? [];

function linkedBy(
  records: RecordReader,
  link: InboundLink,
  targetId: string,
): TypedRecord[] {
  return records
    .children(link.type, targetId)
    .filter(record => valueOf(record, link.field) === targetId)
    .map(record => ({ type: link.type, record }));
}

export const typesLinkingTo = (type: RecordType): RecordType[] =>
  linksInto(type).map(link => link.type);

/** The types of the children that are deleted together with a record of this type. */
export const typesDeletedWith = (type: RecordType): RecordType[] =>
  linksInto(type)
    .filter(link => link.whenGone === 'delete')
    .map(link => link.type);

/** Returns a record, and every record that deleting it would delete or unlink. */
export function recordsUnder(
  records: RecordReader,
  top: TypedRecord,
): TypedRecord[] {
  return [
    top,
    ...linksInto(top.type).flatMap(link =>
      linkedBy(records, link, top.record.id).flatMap(child =>
        link.whenGone === 'delete' ? recordsUnder(records, child) : child,
      ),
    ),
  ];
}

/** Whether any of `recordsUnder` was changed after the instant `at`. */
export function hasLaterWork(
  draft: Draft,
  top: TypedRecord,
  at: string,
): boolean {
  return recordsUnder(draft.records, top).some(({ record }) =>
    isLater(record.updatedAt, at, draft.context.now),
  );
}

export function brokenLinkOf(
  { type, record }: TypedRecord,
  field: string,
): BrokenLink {
  const editedAt = record.stamps?.fields[field]?.at;
  return { type, id: record.id, field, editedAt };
}

function unlink(
  draft: Draft,
  { type, field, whenGone }: InboundLink,
  record: AnyRecord,
  goneId: string,
): void {
  if (typeof whenGone === 'function') whenGone(draft, record, goneId);
  // Unlinking is not a member's edit, so the field is not stamped and a queued edit of it still wins.
  else draft.save(type, { ...record, [field]: null });
}

/**
 * Cascades a delete: each record that links to the deleted one is moved to the trash or unlinked,
 * as its definition says. Returns the links that this broke.
 */
export function detachDependents(
  draft: Draft,
  parentType: RecordType,
  parentId: string,
): BrokenLink[] {
  return linksInto(parentType).flatMap(link =>
    linkedBy(draft.records, link, parentId).flatMap(child => {
      const { type, record } = child;
      if (link.whenGone !== 'delete') {
        unlink(draft, link, record, parentId);
        return brokenLinkOf(child, link.field);
      }
      const brokenLinks = detachDependents(draft, type, record.id);
      draft.saveTombstone({
        type,
        id: record.id,
        record: null,
        deletedAt: draft.context.now,
        trashed: { record, withParent: true, brokenLinks },
      });
      return [];
    }),
  );
}

/** Unlinks one record from a member who has left, or from a record that has been deleted. */
export function detachOne(
  draft: Draft,
  { type, id }: { type: RecordType; id: string },
  goneType: RecordType,
  goneId: string,
): void {
  linksInto(goneType)
    .filter(link => link.type === type && link.whenGone !== 'delete')
    .forEach(link => {
      const record = draft.require(type, id);
      if ([valueOf(record, link.field)].flat().includes(goneId))
        unlink(draft, link, record, goneId);
    });
}

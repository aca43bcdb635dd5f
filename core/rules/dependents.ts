import {
  type AnyRecord,
  type RecordType,
  recordTypes,
} from '../models/records';
import { linksOf, type WhenGone } from './description';
import { descriptions } from './descriptions';
import type { Draft, Sweep } from './draft';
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

function isCrowd(
  { crowds }: RecordReader,
  link: InboundLink,
  goneId: string,
): boolean {
  return !goesDeeper(link) && Boolean(crowds?.has(link.type, goneId));
}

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
  const { records, context } = draft;
  const { id } = top.record;
  const isNewer = ({ updatedAt }: AnyRecord): boolean =>
    isLater(updatedAt, at, context.now);
  return (
    isNewer(top.record) ||
    linksInto(top.type).some(link =>
      isCrowd(records, link, id)
        ? records.crowds?.hasLater(link.type, id, at, isNewer)
        : linkedBy(records, link, id).some(dependent =>
            goesDeeper(link)
              ? hasLaterWork(draft, dependent, at)
              : isNewer(dependent.record),
          ),
    )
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

/** Does to all that links to a deleted record what its description says. */
export function detachDependents(
  draft: Draft,
  parentType: RecordType,
  parentId: string,
  at: string,
): void {
  linksInto(parentType).forEach(link => {
    const { type } = link;
    if (isCrowd(draft.records, link, parentId)) {
      const kind = 'parentDeleted';
      draft.sweeps.push({ kind, type, parentType, parentId, at });
      return;
    }
    linkedBy(draft.records, link, parentId).forEach(({ record }) => {
      detach(draft, link, record, parentId);
      if (goesDeeper(link)) detachDependents(draft, type, record.id, at);
    });
  });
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

/** For one of a crowd. If its parent has been made again meanwhile, what is newer than the delete stays. */
export function detachFromDeleted(
  draft: Draft,
  { type, parentType, parentId, at }: Sweep,
  record: AnyRecord,
): void {
  const isBack = draft.get(parentType, parentId);
  if (isBack && isLater(record.updatedAt, at, draft.context.now)) return;
  detachOne(draft, { type, id: record.id }, parentType, parentId);
}

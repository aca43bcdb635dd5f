import type { RecordOf, RecordType } from '../../models/records';
import {
  brokenLinkOf,
  detachOne,
  type TypedRecord,
  typesDeletedWith,
} from './cascade';
import { requestedAt } from './deletions';
import type { Draft } from './draft';
import { isLater, stampsAfter, valueOf } from './fieldStamps';
import { linksOf } from './recordDefinition';
import {
  nameOfRecord,
  recordDefinitions,
  withDefaults,
} from './recordDefinitions';
import { Refusal } from './refusal';
import { type BrokenLink, isRestorable, type Restorable } from './tombstone';

/** A link whose target has been deleted, or is a member who has left. */
interface DeadLink {
  field: string;
  targetTypes: readonly RecordType[];
  targetId: string;
  /** True if the record cannot exist without the target, as an entry cannot without its list. */
  isRequired: boolean;
}

function deadLinksOf(draft: Draft, { type, record }: TypedRecord): DeadLink[] {
  return linksOf<RecordType>(recordDefinitions[type])
    .filter(
      ([, { whenGone }]) => whenGone !== 'keep' && whenGone !== 'anonymise',
    )
    .flatMap(([field, { to, whenGone }]) =>
      ([valueOf(record, field) ?? []].flat() as string[])
        .filter(id => !to.some(targetType => draft.get(targetType, id)))
        .map(targetId => ({
          field,
          targetTypes: to,
          targetId,
          isRequired: whenGone === 'delete',
        })),
    );
}

function trashedTargetOf(
  draft: Draft,
  { targetTypes, targetId }: Pick<DeadLink, 'targetTypes' | 'targetId'>,
): Restorable | undefined {
  return targetTypes
    .map(type => draft.tombstone(type, targetId))
    .find(isRestorable);
}

/** If the link's target is in the trash, notes the link there, so that restoring the target repairs it. */
function rememberBrokenLink(
  draft: Draft,
  source: TypedRecord,
  link: Omit<DeadLink, 'isRequired'>,
): void {
  const target = trashedTargetOf(draft, link);
  if (!target) return;
  const { trashed } = target;
  const brokenLinks = [
    ...(trashed.brokenLinks ?? []),
    brokenLinkOf(source, link.field),
  ];
  draft.saveTombstone({ ...target, trashed: { ...trashed, brokenLinks } });
}

function saveRestored<T extends RecordType>(
  draft: Draft,
  type: T,
  record: RecordOf<T>,
): void {
  draft.save(
    type,
    recordDefinitions[type].onRestore?.(draft, record) ?? record,
  );
}

/** Links records to a restored one again, except where a member has set that field since. */
function repairLinks(
  draft: Draft,
  links: BrokenLink[],
  targetId: string,
): void {
  if (links.length === 0) return;
  draft.records.prefetch?.(links.map(link => link.id));
  // A record that was deleted after it was unlinked must have its link when it is restored in turn.
  draft.includingTrash(() =>
    links.forEach(({ type, id, field, editedAt }) => {
      const record = draft.get(type, id);
      if (!record || valueOf(record, field) !== null) return;
      if (record.stamps?.fields[field]?.at === editedAt)
        saveRestored(draft, type, { ...record, [field]: targetId });
    }),
  );
}

/** Takes a record out of the trash, with the children and links that its delete took. Its parent must exist. */
export function takeOutOfTrash(
  draft: Draft,
  { type, id, trashed }: Restorable,
): void {
  const record = withDefaults(type, trashed.record);
  saveRestored(draft, type, record);
  // Cascades and departures skip the trash, so the record catches up on those that it missed.
  deadLinksOf(draft, { type, record }).forEach(link => {
    link.targetTypes.forEach(goneType =>
      detachOne(draft, { type, id }, goneType, link.targetId),
    );
    rememberBrokenLink(draft, { type, record }, link);
  });
  typesDeletedWith(type)
    .flatMap(childType => draft.records.trashedChildren(childType, id))
    .filter(child => child.trashed.withParent)
    .forEach(child => takeOutOfTrash(draft, child));
  repairLinks(draft, trashed.brokenLinks ?? [], id);
}

/** Returns the record whose delete put this one in the trash. Refuses if a separate delete is in the way. */
function rootOfDelete(draft: Draft, tombstone: Restorable): Restorable {
  const { type, trashed } = tombstone;
  const link = deadLinksOf(draft, { type, record: trashed.record }).find(
    ({ isRequired }) => isRequired,
  );
  if (!link) return tombstone;
  const parent = trashedTargetOf(draft, link);
  if (!parent)
    throw new Refusal(422, 'What it belonged to has been deleted too.');
  if (trashed.withParent) return rootOfDelete(draft, parent);
  const { noun } = recordDefinitions[parent.type];
  const name = nameOfRecord(parent.type, parent.trashed.record);
  throw new Refusal(
    422,
    `The ${noun} “${name}” was deleted too. Restore that first.`,
  );
}

export function notInTrash(): Refusal {
  return new Refusal(404, 'That is no longer in Recently deleted.');
}

/** Undoes the delete of a record. Restoring a record that exists changes nothing. */
export function restoreRecord(
  draft: Draft,
  type: RecordType,
  id: string,
  body: unknown,
): void {
  const { now, actorId: by } = draft.context;
  const at = requestedAt(draft, body);
  if (draft.get(type, id)) return;
  const tombstone = draft.tombstone(type, id);
  if (!isRestorable(tombstone)) throw notInTrash();
  if (isLater(tombstone.deletedAt, at, now))
    throw new Refusal(422, 'It was deleted again afterwards.');

  const root = rootOfDelete(draft, tombstone);
  takeOutOfTrash(draft, root);
  // A restore counts as a change, so an older delete that is still queued on some device loses to it.
  const record = draft.require(root.type, root.id);
  draft.save(root.type, {
    ...record,
    ...stampsAfter(record, [], { at, by }, now),
  });
}

/** Keeps the trash consistent with a PUT that has just been applied. */
export function updateTrashAfterPut(
  draft: Draft,
  type: RecordType,
  id: string,
  sent: Record<string, unknown>,
): void {
  const record = draft.get(type, id);
  if (!record) return;

  // A link to a deleted record was saved as null. Restoring that record should still make the link.
  linksOf<RecordType>(recordDefinitions[type]).forEach(([field, link]) => {
    const targetId = sent[field];
    if (
      link.whenGone === 'unlink' &&
      typeof targetId === 'string' &&
      valueOf(record, field) === null &&
      // A field with a later stamp was emptied on purpose by someone else.
      (record.stamps?.fields[field]?.at ?? '') <= requestedAt(draft, sent)
    ) {
      const dead = { field, targetTypes: link.to, targetId };
      rememberBrokenLink(draft, { type, record }, dead);
    }
  });

  // A PUT can reuse the id of a trashed record. That record's children can then no longer be
  // restored or erased with it, so each becomes an entry of its own in the trash.
  const replaced = draft.records.tombstone(type, id);
  if (!isRestorable(replaced)) return;
  typesDeletedWith(type)
    .flatMap(childType => draft.records.trashedChildren(childType, id))
    .filter(child => child.trashed.withParent)
    .forEach(child =>
      draft.saveTombstone({
        ...child,
        deletedBy: replaced.deletedBy,
        trashed: {
          ...child.trashed,
          withParent: false,
          since: replaced.trashed.since,
        },
      }),
    );
}

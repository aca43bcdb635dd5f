import {
  type ActionName,
  type Change,
  typeChangedBy,
} from '@household/core/models/changes';
import type {
  Buzz,
  EditableType,
  RecordType,
} from '@household/core/models/records';
import { isOpen } from '@household/core/rules/buzzes/buzzAccess';
import {
  editRuleOf,
  linksOf,
} from '@household/core/rules/engine/recordDefinition';
import {
  nameOfRecord,
  recordDefinitions,
} from '@household/core/rules/engine/recordDefinitions';
import {
  editableNamesOf,
  sameValue,
  valueOf,
} from '@household/core/rules/engine/fieldStamps';
import { survivingId } from '@household/core/rules/engine/mergedItems';
import type { RecordReader } from '@household/core/rules/engine/recordReader';
import type { Deletion, QueuedWrite } from '../storage/deviceStoreTypes';

export function nameOfTarget(
  change: Change,
  records: RecordReader,
): string | undefined {
  const type = typeChangedBy(change);
  const record =
    records.get(type, change.id) ??
    records.tombstone(type, change.id)?.trashed?.record;
  if (record) return nameOfRecord(type, record);
  // A new or deleted record is named from the fields of the PUT. A file's name needs more than those.
  if (change.name !== 'put' || type === 'attachment') return undefined;
  const fields = { ...(change.body.base as object), ...change.body };
  return nameOfRecord(type, fields as never);
}

/** Returns the fields of a refused PUT whose values the record lacks, except those that the author has set again since. */
export function fieldsStillLost(
  { change, lost, at }: QueuedWrite,
  records: RecordReader,
  userId: string,
): string[] {
  const type = typeChangedBy(change) as EditableType;
  const record = records.get(type, change.id);
  const sent =
    lost?.map(({ field }) => field) ??
    editableNamesOf(type).filter(field => change.body[field] !== undefined);
  if (!record) return sent;
  const setOnce: readonly string[] =
    editRuleOf<EditableType>(recordDefinitions[type]).setOnce ?? [];
  return sent.filter(field => {
    const stamp = record.stamps?.fields[field];
    const isRedone = stamp?.by === userId && stamp.at > at;
    const shows = sameValue(change.body[field], valueOf(record, field));
    return !isRedone && !shows && !setOnce.includes(field);
  });
}

/** For each buzz action, a test of whether the buzz is already in the state that the action asked for. */
const alreadySo: Partial<
  Record<ActionName, (buzz: Buzz, userId: string) => boolean>
> = {
  acceptBuzz: (buzz, userId) =>
    buzz.assigneeId === userId && ['on_it', 'done'].includes(buzz.status),
  finishBuzz: buzz => buzz.status === 'done',
  cancelBuzz: buzz => buzz.status === 'cancelled',
  declineBuzz: (buzz, userId) => !isOpen(buzz) || buzz.assigneeId !== userId,
  nudgeBuzz: buzz => !isOpen(buzz) || buzz.nudgedAt !== null,
};

/** Actions that only take something away. Deleting their record has taken it away too. */
const removingActions: Change['name'][] = [
  'clearTicked',
  'undoCheckup',
  'undoChore',
  'untickKidChore',
];

/** Whether setting a field means nothing once its record is deleted. Unticking an entry does matter: someone wants it bought. */
function isMootOnceDeleted(field: string, value: unknown): boolean {
  return field === 'position' || (field === 'checked' && value === true);
}

/** Whether `later` is the Undo of `write`. A delete that was refused and also undone has lost nothing. */
export function isUndoneBy(write: QueuedWrite, later: QueuedWrite): boolean {
  return (
    write.change.name === 'delete' &&
    later.change.name === 'restore' &&
    later.change.id === write.change.id
  );
}

/** Whether a refused write lost something that its author would miss. If not, nobody is told of it. */
export function isStillLost(
  write: QueuedWrite,
  records: RecordReader,
  userId: string,
): boolean {
  const { change, deletion } = write;
  if (deletion?.by === userId && deletion.at >= write.at) return false;
  const exists = Boolean(records.get(typeChangedBy(change), change.id));
  if (change.name === 'put') {
    return fieldsStillLost(write, records, userId).some(
      field => exists || !isMootOnceDeleted(field, change.body[field]),
    );
  }
  if (change.name === 'delete') return exists;
  if (change.name === 'restore') return !exists;
  if (change.name === 'mergeItem') {
    const [from, into] = [change.id, String(change.body.intoId)].map(id =>
      survivingId(records, 'item', id),
    );
    return from !== into;
  }
  if (removingActions.includes(change.name)) return exists;
  const { costCents, costId } = change.body;
  if (typeof costCents === 'number')
    return !records.get('cost', String(costId));
  if (change.body.text) return true;
  const buzz = records.get('buzz', change.id);
  return !(buzz && alreadySo[change.name]?.(buzz, userId));
}

/** The records that a write cannot do without: its own record first, then the parent that the record belongs to. */
export function recordsNeededBy(
  change: Change,
): { type: RecordType; id: string }[] {
  const own = typeChangedBy(change);
  const fields = { ...(change.body.base as object), ...change.body };
  const parents = linksOf<RecordType>(recordDefinitions[own]).flatMap(
    ([field, { to, whenGone }]) =>
      whenGone === 'delete'
        ? to.map(type => ({ type, id: String(valueOf(fields, field)) }))
        : [],
  );
  return [{ type: own, id: change.id }, ...parents];
}

/** Finds the delete that caused a write to be refused, if there was one. */
export function deletionBehind(
  change: Change,
  records: RecordReader,
): Deletion | undefined {
  const tombstones = recordsNeededBy(change).flatMap(
    ({ type, id }) => records.tombstone(type, id) ?? [],
  );
  // In a cascade, only the tombstone of the record that the member deleted names that member.
  const cause = tombstones.find(each => each.deletedBy) ?? tombstones[0];
  return (
    cause && { type: cause.type, at: cause.deletedAt, by: cause.deletedBy }
  );
}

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
import { recordDefinitions } from '@household/core/rules/engine/recordDefinitions';
import {
  editableNamesOf,
  sameValue,
  valueOf,
} from '@household/core/rules/engine/fieldStamps';
import { survivingId } from '@household/core/rules/engine/mergedItems';
import type { RecordReader } from '@household/core/rules/engine/recordReader';
import type { Deletion, QueuedWrite } from '../storage/deviceStoreTypes';
import type { RecordIndex } from './recordIndex';

export function nameOfTarget(
  change: Change,
  records: RecordReader,
): string | undefined {
  const type = typeChangedBy(change);
  // A new record is named by its own fields.
  const record = records.get(type, change.id) ?? {
    ...(change.body.base as object),
    ...change.body,
  };
  return recordDefinitions[type].nameOf(record as never);
}

/** The fields of a refused PUT that its record does not show, and that its author has not set again since. */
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

/** Steps that are refused because the buzz is already as they would leave it. */
const alreadySo: Partial<
  Record<ActionName, (buzz: Buzz, userId: string) => boolean>
> = {
  acceptBuzz: (buzz, userId) =>
    buzz.assigneeId === userId && ['on_it', 'done'].includes(buzz.status),
  finishBuzz: buzz => buzz.status === 'done',
  cancelBuzz: buzz => buzz.status === 'cancelled',
  nudgeBuzz: buzz => !isOpen(buzz) || buzz.nudgedAt !== null,
};

/** Whether a refused write is worth telling its author of. */
export function isStillLost(
  write: QueuedWrite,
  records: RecordReader,
  userId: string,
): boolean {
  const { change, deletion } = write;
  if (deletion?.by === userId && deletion.at >= write.at) return false;
  if (change.name === 'put')
    return fieldsStillLost(write, records, userId).length > 0;
  if (change.name === 'delete')
    return Boolean(records.get(change.type, change.id));
  if (change.name === 'mergeItem') {
    const [from, into] = [change.id, String(change.body.intoId)].map(id =>
      survivingId(records, 'item', id),
    );
    return from !== into;
  }
  const { costCents, costId } = change.body;
  if (typeof costCents === 'number')
    return !records.get('cost', String(costId));
  const buzz = records.get('buzz', change.id);
  return !(buzz && alreadySo[change.name]?.(buzz, userId));
}

/** The deletion that left a write with nowhere to go: of its record, or of what that belongs to. */
export function deletionBehind(
  change: Change,
  records: RecordIndex,
): Deletion | undefined {
  const own = typeChangedBy(change);
  const fields = { ...(change.body.base as object), ...change.body };
  const parents = linksOf<RecordType>(recordDefinitions[own]).flatMap(
    ([field, { to, whenGone }]) =>
      whenGone === 'delete'
        ? to.map(type => ({ type, id: String(valueOf(fields, field)) }))
        : [],
  );
  return [{ type: own, id: change.id }, ...parents].flatMap(({ type, id }) => {
    const { deletedAt: at, deletedBy: by } = records.deletion(type, id) ?? {};
    return at && by ? [{ type, at, by }] : [];
  })[0];
}

import { type Change, typeChangedBy } from '@household/core/models/changes';
import type { FieldsOf, RecordType } from '@household/core/models/records';
import { costOfDone } from '@household/core/rules/costs/costs';
import { recordDefinitions } from '@household/core/rules/engine/recordDefinitions';
import { groupBy } from 'es-toolkit/array/groupBy';
import { uniq } from 'es-toolkit/array/uniq';
import { pick } from 'es-toolkit/object/pick';
import { upperFirst } from 'es-toolkit/string/upperFirst';
import type { QueuedWrite } from '../../storage/deviceStoreTypes';
import {
  fieldsStillLost,
  nameOfTarget,
  recordsNeededBy,
} from '../../sync/losses';
import {
  describeFields,
  describeStep,
  type Reader,
  typedFieldsOf,
} from './whatWasLost';
import { whyItWasLost } from './whyItWasLost';

/** One row of "Not saved": every refused write to one record. */
export interface NotSavedLine {
  id: string;
  type: RecordType;
  name: string;
  /** The keys of those refused writes. */
  keys: string[];
  what: string[];
  why: string[];
  /** What its author typed, to be copied. */
  text: string;
  /** The cost that a refused Done carried. */
  cost?: { id: string; fields: Partial<FieldsOf<'cost'>> };
  /** The deleted record, this one or its parent, that must be restored before the writes can be repeated. */
  deleted?: { type: RecordType; id: string };
  /** The changes that would repeat what was lost. */
  again: Change[];
  /** The record's fields as its editor saw them, for adding it as new if it cannot be restored. */
  base?: object;
}

function lossOf(
  write: QueuedWrite,
  reader: Reader,
): Pick<NotSavedLine, 'what' | 'why'> & { text: string[]; again: Change } {
  const { change } = write;
  const { records, userId, money } = reader;
  const isPut = change.name === 'put';
  const fields = isPut ? fieldsStillLost(write, records, userId) : [];
  const typed = typedFieldsOf(change).filter(
    field => !isPut || fields.includes(field),
  );
  const body = isPut ? pick(change.body, fields) : change.body;
  return {
    what: change.body.base
      ? describeFields(change, fields, reader)
      : [describeStep(change), ...describeFields(change, typed, reader)],
    why: whyItWasLost(write, fields, reader),
    text: typed.map(field => {
      const value = change.body[field];
      return typeof value === 'number' ? money(value) : String(value);
    }),
    again: { ...change, body },
  };
}

function costIn(
  writes: QueuedWrite[],
  { records }: Reader,
): NotSavedLine['cost'] {
  const done = writes.find(({ change }) => change.name === 'finishBuzz');
  if (!done) return undefined;
  const { id, body } = done.change;
  const buzz = records.get('buzz', id);
  // If the buzz is gone, use the title that was stored with the write.
  const fields = costOfDone(
    { costDescription: buzz?.title ?? done.name, ...body },
    buzz,
  );
  return fields ? { id: String(body.costId ?? done.key), fields } : undefined;
}

function lineOf(writes: QueuedWrite[], reader: Reader): NotSavedLine {
  const { change, name, deletion } = writes[0] as QueuedWrite;
  const type = typeChangedBy(change);
  const losses = writes.map(write => lossOf(write, reader));
  return {
    id: change.id,
    type,
    name:
      nameOfTarget(change, reader.records) ??
      name ??
      upperFirst(recordDefinitions[type].noun),
    keys: writes.map(({ key }) => key),
    what: uniq(losses.flatMap(loss => loss.what)),
    why: uniq(losses.flatMap(loss => loss.why)),
    text: uniq(losses.flatMap(loss => loss.text)).join('\n'),
    cost: costIn(writes, reader),
    deleted: recordsNeededBy(change).find(
      needed =>
        needed.type === deletion?.type &&
        !reader.records.get(needed.type, needed.id),
    ),
    // A refused restore is repeated by restoring `deleted`.
    again: losses
      .map(loss => loss.again)
      .filter(each => each.name !== 'restore'),
    base: writes.map(write => write.change.body.base as object).find(Boolean),
  };
}

/** One line for each record, the latest first. */
export function notSavedLines(
  refused: readonly QueuedWrite[],
  reader: Reader,
): NotSavedLine[] {
  return Object.values(groupBy(refused, write => write.change.id))
    .map(writes => lineOf(writes, reader))
    .reverse();
}

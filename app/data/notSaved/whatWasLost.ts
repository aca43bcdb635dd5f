import {
  type ActionName,
  actions,
  type Change,
  typeChangedBy,
} from '@household/core/models/changes';
import { day } from '@household/core/models/fields';
import {
  editableFields,
  type EditableType,
  type RecordType,
} from '@household/core/models/records';
import { linksOf } from '@household/core/rules/engine/recordDefinition';
import {
  recordDefinitions,
  nameOfRecord,
} from '@household/core/rules/engine/recordDefinitions';
import { valueOf } from '@household/core/rules/engine/fieldStamps';
import type { RecordReader } from '@household/core/rules/engine/recordReader';
import { upperFirst } from 'es-toolkit/string/upperFirst';
import * as z from 'zod';
import { formatDay } from '../dates';

/** What is needed to describe records to the signed-in member. */
export interface Reader {
  records: RecordReader;
  userId: string;
  nameOfMember: (userId: string) => string;
  money: (cents: number) => string;
}

/** A field that is not listed is labelled from its name: `modelNumber` becomes "Model number". */
const fieldLabels: Partial<Record<string, string>> = {
  amountCents: 'Amount',
  assigneeId: 'For',
  checked: 'Ticked',
  color: 'Colour',
  costCents: 'Cost',
  costDescription: 'Description',
  costNotes: 'Notes',
  forParts: 'Takes parts that run low',
  intervalCount: 'Repeats every',
  intervalUnit: 'Repeats in',
  minQuantity: 'Minimum',
  priceCents: 'Price',
  provider: 'Who did the work',
  providerPhone: 'Their phone',
  refundedCents: 'Refunded',
  rotation: 'Turns',
  zip: 'ZIP code',
};

const actionLabels: Record<ActionName, string> = {
  acceptBuzz: '“On it”',
  cancelBuzz: 'Cancelling it',
  declineBuzz: '“Can’t do it”',
  nudgeBuzz: 'Your nudge',
  replyToBuzz: 'Your reply',
  finishBuzz: '“Done”',
  mergeItem: 'Merging it into another item',
  completeCheckup: '“Done”',
  completeChore: '“Done”',
  undoCheckup: 'Taking back “Done”',
  undoChore: 'Taking back “Done”',
  setChoreTurn: 'Choosing who is next',
  adjustPart: 'Changing the quantity',
  recountPart: 'Your count',
  clearTicked: 'Clearing the ticked entries',
  restoreCleared: 'Bringing back the cleared entries',
  tickKidChore: 'Your tick',
  untickKidChore: 'Taking back the tick',
  emptyJar: 'Emptying the jar',
};

function labelOf(field: string): string {
  const words = field.replace(/Id$/, '').replace(/[A-Z]/g, ' $&');
  return fieldLabels[field] ?? upperFirst(words.toLowerCase());
}

function inWords(
  type: RecordType,
  field: string,
  value: unknown,
  reader: Reader,
): string {
  if (value === null || value === '') return 'none';
  if (typeof value === 'boolean') return value ? 'yes' : 'no';
  if (Array.isArray(value))
    return value.map(each => inWords(type, field, each, reader)).join(', ');
  if (field.endsWith('Cents')) return reader.money(Number(value));
  const text = String(value);
  const links = linksOf<RecordType>(recordDefinitions[type]);
  const to = links.find(([name]) => name === field)?.[1].to[0];
  if (!to) return day.safeParse(text).success ? formatDay(text) : text;
  if (to === 'membership') return reader.nameOfMember(text);
  const linked = reader.records.get(to, text);
  return linked
    ? nameOfRecord(to, linked)
    : `a deleted ${recordDefinitions[to].noun}`;
}

/** Returns a line for each lost field: the value that was sent, and the value that the record has instead. */
export function describeFields(
  change: Change,
  fields: string[],
  reader: Reader,
): string[] {
  const type = typeChangedBy(change);
  const record = change.name === 'put' && reader.records.get(type, change.id);
  return fields.map(field => {
    if (field === 'position') return 'Its place in the list';
    const mine = `${labelOf(field)}: ${inWords(type, field, change.body[field], reader)}`;
    return record
      ? `${mine} (now ${inWords(type, field, valueOf(record, field), reader)})`
      : mine;
  });
}

/** Ids, days and choices are strings too, but have schemas of other kinds. */
function isFreeText(schema: unknown): boolean {
  const inner = schema instanceof z.ZodOptional ? schema.unwrap() : schema;
  return inner instanceof z.ZodString;
}

/** The fields of a write that hold typed words or an amount. */
export function typedFieldsOf(change: Change): string[] {
  const schema: z.ZodObject | undefined =
    'type' in change
      ? editableFields[change.type as EditableType]
      : actions[change.name].body;
  return Object.entries(schema?.shape ?? {})
    .filter(([name, field]) =>
      name.endsWith('Cents')
        ? typeof change.body[name] === 'number'
        : isFreeText(field) && change.body[name],
    )
    .map(([name]) => name);
}

/** Describes a write that was refused entirely, such as "Deleting this item". */
export function describeStep(change: Change): string {
  const { noun } = recordDefinitions[typeChangedBy(change)];
  if (change.name === 'put') return `Adding this ${noun}`;
  if (change.name === 'delete') return `Deleting this ${noun}`;
  if (change.name === 'restore') return `Restoring this ${noun}`;
  return actionLabels[change.name];
}

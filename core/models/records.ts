import * as z from 'zod';
import {
  amountCents,
  currency,
  day,
  id,
  line,
  optionalLine,
  paragraph,
  wholeNumber,
  zip,
} from './fields';
import { freeze } from './freeze';
import { MAX_QUANTITY } from './limits';

export const itemCategory = z.enum(
  ['home', 'garage', 'vehicle', 'yard', 'other'],
  'Choose a category.',
);
export const intervalUnit = z.enum(
  ['days', 'weeks', 'months', 'years'],
  'Choose days, weeks, months or years.',
);
export const beeColor = z.enum(
  ['yellow', 'orange', 'red', 'purple', 'blue', 'green'],
  'Choose a bee colour.',
);
export const attachmentKind = z.enum(
  ['photo', 'receipt', 'manual'],
  'Choose photo, receipt or manual.',
);

const interval = { intervalCount: wholeNumber(1, 99), intervalUnit };
const itemId = id.nullable();

/** What a member may write for each record type. Forms and the server check against these. */
export const editableFields = {
  household: z.object({
    name: line('household name', 80),
    zip: zip.nullable(),
    freezeAlerts: z.boolean(),
    currency,
  }),
  buzz: z.object({
    title: line('title', 120),
    notes: paragraph('notes', 1000),
    assigneeId: z.guid('Choose who to buzz.').toLowerCase(),
    itemId,
    dueDate: day.nullable(),
  }),
  item: z.object({
    name: line('name', 80),
    category: itemCategory,
    make: optionalLine('make', 80),
    modelNumber: optionalLine('model number', 80),
    serial: optionalLine('serial number', 80),
    purchaseDate: day.nullable(),
    priceCents: amountCents.nullable(),
    warrantyEnds: day.nullable(),
    retiredOn: day.nullable(),
    notes: paragraph('notes', 4000),
  }),
  attachment: z.object({ name: optionalLine('file name', 255) }),
  checkup: z.object({
    title: line('title', 120),
    itemId,
    ...interval,
    nextDue: day,
    assigneeId: id.nullable(),
  }),
  choreRule: z.object({
    title: line('title', 120),
    ...interval,
    startDate: day,
    nextDue: day.optional(),
    rotation: z
      .array(id, 'Choose at least one member.')
      .min(1, 'Choose at least one member.')
      .max(24, 'That is too many members.')
      .refine(
        members => new Set(members).size === members.length,
        'Each member can be in a rotation once.',
      ),
  }),
  part: z.object({
    name: line('name', 80),
    itemId,
    partNumber: optionalLine('part number', 80),
    quantity: wholeNumber(0, MAX_QUANTITY),
    minQuantity: wholeNumber(0, MAX_QUANTITY),
  }),
  cost: z.object({
    description: line('description', 200),
    /** What the repair cost in the end, after any refund. Every total is a plain sum of this field. */
    amountCents,
    /** What came back from a warranty or an insurer. The amount first paid is this plus `amountCents`. */
    refundedCents: amountCents,
    date: day,
    itemId,
    buzzId: id.nullable(),
    paidBy: id.nullable(),
    provider: optionalLine('name of who did the work', 80),
    providerPhone: optionalLine('phone number', 40),
    notes: paragraph('notes', 4000),
  }),
  list: z.object({
    title: line('title', 80),
    kind: z.enum(['shopping', 'project'], 'Choose shopping or project.'),
    /** Whether parts that run low go on this shopping list, where there are several. */
    forParts: z.boolean(),
  }),
  listEntry: z.object({
    listId: id,
    text: line('entry', 200),
    checked: z.boolean(),
    position: z.int().min(-1e15).max(1e15),
  }),
  kid: z.object({
    name: line('name', 30),
    color: beeColor,
    jarTarget: wholeNumber(1, 1000),
  }),
  kidChore: z.object({
    kidId: id,
    title: line('title', 120),
    repeatDaily: z.boolean(),
  }),
};

const moment = z.string();
const fieldStamp = z.object({ at: moment, by: id.optional() });
const stored = {
  id,
  householdId: id,
  updatedAt: moment,
  /**
   * When each editable field was last set, and by whom; conflicts between edits are settled field by
   * field from these. `since` is the time of every field that is not listed, and `by` made the latest
   * change. A record that was never edited has no stamps.
   */
  stamps: z
    .object({
      since: moment,
      by: id.optional(),
      fields: z.record(z.string(), fieldStamp),
    })
    .optional(),
};

/** The import that created the record. Only the server sets it. */
const importId = id.nullable();

export const recordSchemas = {
  household: editableFields.household.extend({
    ...stored,
    ownerId: id,
    lastFreezeAlertFor: day.nullable(),
    /** The hard freeze that the latest forecast holds. */
    freeze: freeze.nullable(),
  }),
  /** A membership's id is the member's user id. */
  membership: z.object({
    ...stored,
    userId: id,
    role: z.enum(['owner', 'member']),
    displayName: z.string(),
    joinedAt: moment,
  }),
  buzz: editableFields.buzz.extend({
    ...stored,
    senderId: id,
    status: z.enum(['sent', 'on_it', 'done', 'cancelled']),
    delivery: z.enum(['pending', 'alerted', 'emailed', 'delivered']),
    createdAt: moment,
    assignedAt: moment,
    nudgedAt: moment.nullable(),
    acceptedAt: moment.nullable(),
    doneAt: moment.nullable(),
    /** When the Done reached the server. After a spell offline, this is later than `doneAt`. */
    doneSyncedAt: moment.nullable(),
    cancelledAt: moment.nullable(),
    /** Its latest earlier titles, kept so that a data deletion request finds their copies in costs. */
    formerTitles: z.array(z.string()).optional(),
  }),
  buzzEvent: z.object({
    ...stored,
    buzzId: id,
    kind: z.enum([
      'sent',
      'delivered',
      'alerted',
      'emailed',
      'edited',
      'reassigned',
      'returned',
      'declined',
      'nudged',
      'replied',
      'on_it',
      'done',
      'cancelled',
      'lapsed',
    ]),
    actorId: id,
    assigneeId: id,
    text: z.string(),
    at: moment,
  }),
  item: editableFields.item.extend({
    ...stored,
    importId,
    /** The ids of the items that were merged into this one. A write that links to one of them links here instead. */
    mergedIds: z.array(id),
  }),
  /** An attachment belongs to exactly one item, cost or buzz. */
  attachment: editableFields.attachment.extend({
    ...stored,
    itemId,
    costId: id.nullable(),
    buzzId: id.nullable(),
    kind: attachmentKind,
    mime: z.string(),
    sizeBytes: z.int(),
    storageKey: z.string(),
    createdBy: id,
    createdAt: moment,
  }),
  checkup: editableFields.checkup.extend({
    ...stored,
    lastDoneAt: moment.nullable(),
    /**
     * A copy of whether the checkup's item is retired, so that rules need not load the item to know
     * that the checkup has stopped.
     */
    itemRetired: z.boolean(),
  }),
  choreRule: editableFields.choreRule.extend({
    ...stored,
    nextDue: day,
    turnIndex: z.int(),
  }),
  completion: z.object({
    ...stored,
    sourceType: z.enum(['checkup', 'chore']),
    sourceId: id,
    doneBy: id.nullable(),
    doneAt: moment,
    date: day,
    dueDate: day,
    /** The member whose turn at the chore it was. Undo gives the turn back to them. */
    turnId: id.nullable(),
    /** The due date before and after this completion, for an undo. */
    advance: z.object({ from: day, to: day }).optional(),
    /** Another member's Done for the same due date. It replaces this completion if this one is undone. */
    duplicate: z.object({ id, doneAt: moment, date: day }).optional(),
    duplicateBy: id.nullish(),
  }),
  part: editableFields.part.extend({
    ...stored,
    countedAt: moment.nullable(),
    /** The latest + and − since that count, which a count that arrives late must not wipe out. */
    adjustments: z.array(z.object({ at: moment, delta: z.int() })),
  }),
  cost: editableFields.cost.extend({
    ...stored,
    importId,
    /** A hash of the sheet row that it came from. A later import recognises the row by it, even after the cost has been edited. */
    importKey: z.string().nullable(),
  }),
  list: editableFields.list.extend(stored),
  listEntry: editableFields.listEntry.extend(stored),
  kid: editableFields.kid.extend({
    ...stored,
    jarCount: z.int(),
    /** How many times the jar has been emptied. It identifies the current jar. */
    jarRound: z.int(),
  }),
  kidChore: editableFields.kidChore.extend({
    ...stored,
    doneOn: day.nullable(),
    /** Recent ticks, oldest first, each with the jar that it added to, if it did. */
    ticks: z.array(
      z.object({
        date: day,
        jarRound: z.int().nullable(),
        /** Unticked after its jar was emptied, so that ticking again earns nothing. */
        undone: z.boolean().optional(),
      }),
    ),
  }),
  jarReward: z.object({
    ...stored,
    kidId: id,
    note: z.string(),
    emptiedAt: moment,
  }),
};

export type RecordType = keyof typeof recordSchemas;
export type EditableType = keyof typeof editableFields;

export type RecordOf<T extends RecordType> = {
  [K in RecordType]: z.infer<(typeof recordSchemas)[K]>;
}[T];
export type FieldsOf<T extends EditableType> = {
  [K in EditableType]: z.infer<(typeof editableFields)[K]>;
}[T];
export type AnyRecord = RecordOf<RecordType>;
export type FieldStamp = z.infer<typeof fieldStamp>;

export const recordTypes = Object.keys(recordSchemas) as RecordType[];
export const recordType = z.enum(recordTypes, 'There is no such record type.');

export type Household = RecordOf<'household'>;
export type Membership = RecordOf<'membership'>;
export type Buzz = RecordOf<'buzz'>;
export type BuzzEvent = RecordOf<'buzzEvent'>;
export type Item = RecordOf<'item'>;
export type Attachment = RecordOf<'attachment'>;
export type Checkup = RecordOf<'checkup'>;
export type ChoreRule = RecordOf<'choreRule'>;
export type Completion = RecordOf<'completion'>;
export type Part = RecordOf<'part'>;
export type Cost = RecordOf<'cost'>;
export type List = RecordOf<'list'>;
export type ListEntry = RecordOf<'listEntry'>;
export type Kid = RecordOf<'kid'>;
export type KidChore = RecordOf<'kidChore'>;
export type JarReward = RecordOf<'jarReward'>;
export type ItemCategory = z.infer<typeof itemCategory>;
export type IntervalUnit = z.infer<typeof intervalUnit>;

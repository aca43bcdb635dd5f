import {
  type RecordOf,
  type RecordType,
  recordTypes,
} from '../../models/records';
import type { RecordChange } from '../../models/sync';
import { attachmentRecord } from '../stuff/attachments';
import { buzzEventRecord, buzzRecord } from '../buzzes/buzz';
import { completionRecord } from '../routines/completions';
import { costRecord } from '../costs/costs';
import { type RecordDefinition, linksOf } from './recordDefinition';
import { householdRecord, membershipRecord } from '../household/household';
import { itemRecord } from '../stuff/items';
import { jarRewardRecord, kidChoreRecord, kidRecord } from '../kids/jar';
import { listEntryRecord, listRecord } from '../lists/lists';
import { partRecord } from '../stuff/parts';
import { checkupRecord, choreRecord } from '../routines/schedule';

export const recordDefinitions: { [T in RecordType]: RecordDefinition<T> } = {
  household: householdRecord,
  membership: membershipRecord,
  buzz: buzzRecord,
  buzzEvent: buzzEventRecord,
  item: itemRecord,
  attachment: attachmentRecord,
  checkup: checkupRecord,
  choreRule: choreRecord,
  completion: completionRecord,
  part: partRecord,
  cost: costRecord,
  list: listRecord,
  listEntry: listEntryRecord,
  kid: kidRecord,
  kidChore: kidChoreRecord,
  jarReward: jarRewardRecord,
};

const parentFields = new Map(
  recordTypes.map(<T extends RecordType>(type: T) => [
    type,
    linksOf<T>(recordDefinitions[type])
      .filter(
        ([, { to, whenGone }]) =>
          !to.includes('membership') && whenGone !== 'keep',
      )
      .map(([field]): string => field),
  ]),
);

export function parentIdOf<T extends RecordType>(
  type: T,
  record: RecordOf<T>,
): string | null {
  const ids = record as unknown as Record<string, string>;
  const field = parentFields.get(type)?.find(name => ids[name]);
  return field ? (ids[field] ?? null) : null;
}

export function nameOfRecord<T extends RecordType>(
  type: T,
  record: RecordOf<T>,
): string {
  return recordDefinitions[type].nameOf(record);
}

export function isHistory<T extends RecordType>(
  type: T,
  record: RecordOf<T>,
): boolean {
  return recordDefinitions[type].isHistory(record);
}

/** Fills in the fields that were added after an earlier release stored this record. */
export function withDefaults<R extends object>(type: RecordType, stored: R): R {
  const { defaults } = recordDefinitions[type];
  const isWhole = Object.keys(defaults).every(field => field in stored);
  return isWhole ? stored : { ...defaults, ...stored };
}

export function changeWithDefaults(change: RecordChange): RecordChange {
  const record = change.record && withDefaults(change.type, change.record);
  return record === change.record ? change : { ...change, record };
}

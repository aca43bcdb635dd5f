import { type RecordOf, type RecordType, recordTypes } from '../models/records';
import type { RecordChange } from '../models/sync';
import { attachmentRecord } from './attachments';
import { buzzEventRecord, buzzRecord } from './buzz';
import { completionRecord } from './completions';
import { costRecord } from './costs';
import { type Description, linksOf } from './description';
import { householdRecord, membershipRecord } from './household';
import { itemRecord } from './items';
import { jarRewardRecord, kidChoreRecord, kidRecord } from './jar';
import { listEntryRecord, listRecord } from './lists';
import { partRecord } from './parts';
import { checkupRecord, choreRecord } from './schedule';

export const descriptions: { [T in RecordType]: Description<T> } = {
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
    linksOf<T>(descriptions[type])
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
  return descriptions[type].nameOf(record);
}

export function isHistory<T extends RecordType>(
  type: T,
  record: RecordOf<T>,
): boolean {
  return descriptions[type].isHistory(record);
}

/** Gives a record that an earlier release stored the fields that have been added since. */
export function upToDate<R extends object>(type: RecordType, stored: R): R {
  const { defaults } = descriptions[type];
  const isWhole = Object.keys(defaults).every(field => field in stored);
  return isWhole ? stored : { ...defaults, ...stored };
}

export function changeUpToDate(change: RecordChange): RecordChange {
  const record = change.record && upToDate(change.type, change.record);
  return record === change.record ? change : { ...change, record };
}

import { Refusal } from '@household/core/rules/engine/refusal';
import type { Transaction } from '../database/database';
import { DiskFull } from '../system/diskSpace';
import type { Settings } from '../system/settings';
import type { HouseholdWriter } from './householdWriter';

/** Refuses to add records beyond the household's limit. Records in the trash do not count. */
export function requireWithinRecordLimit(
  { RECORD_LIMIT }: Settings,
  recordCount: number,
  adding: number,
): void {
  if (recordCount + adding <= RECORD_LIMIT) return;
  const outcome =
    adding > 1
      ? 'That would take this household past'
      : 'This household has reached';
  throw new Refusal(
    422,
    `${outcome} its limit of ${RECORD_LIMIT.toLocaleString('en-US')} records. Delete some, or ask whoever runs the server to raise RECORD_LIMIT.`,
  );
}

/** Refuses a write that can add records if the disk is full or the household is at its record limit. */
export function requireRoom(
  tx: Transaction,
  { settings }: { settings: Settings },
  household: HouseholdWriter | null,
  adding = 1,
): void {
  if (!tx.hasRoom) throw new DiskFull();
  if (household)
    requireWithinRecordLimit(settings, household.recordCount, adding);
}

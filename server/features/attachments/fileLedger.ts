import { randomUUID } from 'node:crypto';
import { MAX_HOUSEHOLD_FILE_BYTES } from '@household/core/models/limits';
import { HOUR } from '@household/core/models/time';
import { attachmentProblems } from '@household/core/rules/stuff/attachments';
import { Refusal } from '@household/core/rules/engine/refusal';
import { isRestorable } from '@household/core/rules/engine/tombstone';
import type { Transaction } from '../../database/database';
import { Unavailable } from '../../http/errors';
import type { SavedChanges } from '../../records/householdWriter';
import type { Services } from '../../services/services';
import { removeFiles } from './fileStore';

// A file has a row from before its first byte until after its removal, so no crash can orphan one.

/** An upload that has not finished by then is treated as abandoned. */
const UPLOAD_LIFE = 2 * HOUR;
const SWEEP_BATCH = 1000;
const DISCARDED = { householdId: null, attachmentId: null, discardAt: 0 };

/** Refuses a file that would exceed the household's quota. Files in the trash and unfinished uploads count too. */
export async function requireSpace(
  { db }: Transaction,
  householdId: string,
  sizeBytes: number,
): Promise<void> {
  const { used } = await db
    .selectFrom('files')
    .select(row => row.fn.sum('sizeBytes').as('used'))
    .where('householdId', '=', householdId)
    .executeTakeFirstOrThrow();
  if (Number(used) + sizeBytes > MAX_HOUSEHOLD_FILE_BYTES) {
    throw new Refusal(422, attachmentProblems.space);
  }
}

/** Reserves quota for an upload of at most this size, and returns its storage key. */
export async function reserveFile(
  tx: Transaction,
  householdId: string,
  sizeBytes: number,
  now: number,
): Promise<string> {
  await requireSpace(tx, householdId, sizeBytes);
  const storageKey = randomUUID();
  const discardAt = now + UPLOAD_LIFE;
  await tx.db
    .insertInto('files')
    .values({ storageKey, householdId, sizeBytes, discardAt })
    .execute();
  return storageKey;
}

export async function keepFile(
  { db }: Transaction,
  storageKey: string,
  attachmentId: string,
  sizeBytes: number,
): Promise<void> {
  const kept = await db
    .updateTable('files')
    .set({ attachmentId, sizeBytes, discardAt: null })
    .where('storageKey', '=', storageKey)
    .where('householdId', 'is not', null)
    .returning('storageKey')
    .executeTakeFirst();
  if (!kept) throw new Unavailable('The upload took too long. Try again.');
}

/** Removes the files from disk after the transaction commits. If the process dies first, `sweepFiles` removes them. */
export async function discardFiles(
  tx: Transaction,
  { settings, log }: Services,
  which: { householdId: string; attachmentId?: string; storageKey?: string },
): Promise<void> {
  const rows = await tx.db
    .updateTable('files')
    .set(DISCARDED)
    .where(row => row.and(which))
    .returning('storageKey')
    .execute();
  const keys = rows.map(row => row.storageKey);
  tx.afterCommit(() =>
    removeFiles(settings, keys).catch(err =>
      log.error({ err }, 'A file could not be removed yet'),
    ),
  );
}

/** Removes the files of attachments that were deleted for good. An attachment in the trash keeps its file. */
export async function discardDeletedFiles(
  { tx, householdId, changes }: SavedChanges,
  services: Services,
): Promise<void> {
  for (const change of changes) {
    const { type, id, record } = change;
    if (type === 'attachment' && !record && !isRestorable(change))
      await discardFiles(tx, services, { householdId, attachmentId: id });
  }
}

/** Removes the given files from disk and then their rows, skipping any file that belongs to an attachment. */
export async function dropFiles(
  { database, settings }: Services,
  storageKeys: string[],
): Promise<void> {
  const claimed = await database.write(({ db }) =>
    db
      .updateTable('files')
      .set(DISCARDED)
      .where('storageKey', 'in', storageKeys)
      .where('discardAt', 'is not', null)
      .returning('storageKey')
      .execute(),
  );
  const keys = claimed.map(row => row.storageKey);
  if (keys.length === 0) return;
  await removeFiles(settings, keys);
  await database.write(({ db }) =>
    db.deleteFrom('files').where('storageKey', 'in', keys).execute(),
  );
}

/** Removes discarded files and abandoned uploads, such as those that a crash left behind. */
export async function sweepFiles(services: Services): Promise<void> {
  const due = await services.database.db
    .selectFrom('files')
    .select('storageKey')
    .where('discardAt', '<=', services.now())
    .limit(SWEEP_BATCH)
    .execute();
  if (due.length === 0) return;
  await dropFiles(
    services,
    due.map(row => row.storageKey),
  );
  if (due.length === SWEEP_BATCH) await sweepFiles(services);
}

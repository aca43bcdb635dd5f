import type { Cost } from '@household/core/models/records';
import { lapseBuzz } from '@household/core/rules/buzzes/buzz';
import {
  detachOne,
  typesLinkingTo,
} from '@household/core/rules/engine/cascade';
import type { Draft } from '@household/core/rules/engine/draft';
import {
  anonymise,
  eraseCopiedTitle,
  eraseIfOwn,
} from '@household/core/rules/household/erasure';
import { sql } from 'kysely';
import type { RecordRow } from '../../records/recordsSince';
import {
  type Batch,
  NOTHING_LEFT,
  type Progress,
  type Step,
  whileAway,
} from './step';

type Address = Pick<RecordRow, 'type' | 'id'>;

/** `data` is the record's JSON, whether the record is live or in the trash. */
type WalkedRow = Pick<RecordRow, 'type' | 'id' | 'data' | 'deletedBy'>;

async function changeEach<Row extends Address>(
  batch: Batch,
  rows: Row[],
  rule: (draft: Draft, row: Row) => void,
): Promise<void> {
  await batch.household.preload(rows.map(row => row.id));
  await batch.household.run({ userId: batch.userId, timeZone: 'UTC' }, draft =>
    draft.includingTrash(() => rows.forEach(row => rule(draft, row))),
  );
}

/** Visits the next batch of records in sync order. A record that changes meanwhile moves to the end, so none is missed. */
async function walkRecords(
  { tx, household, after, limit }: Batch,
  visit: (rows: WalkedRow[]) => Promise<void>,
): Promise<Progress> {
  if (household.members.length === 0) return NOTHING_LEFT;
  const rows = await tx.db
    .selectFrom('records')
    .select(['type', 'id', 'stamp', 'deletedBy'])
    .select(({ fn }) => fn.coalesce('data', 'trashedData').as('data'))
    .where('householdId', '=', household.id)
    .where('stamp', '>', Number(after ?? 0))
    .orderBy('stamp')
    .limit(limit)
    .execute();
  await visit(rows);
  return { count: rows.length, after: rows.at(-1)?.stamp.toString() };
}

/** Takes a member who has left off their open buzzes, checkups and chores. */
export const handOnWork: Step = whileAway(async batch => {
  const { tx, household, userId, erase, after = '', limit } = batch;
  if (household.members.length === 0) return NOTHING_LEFT;
  // Order by an expression that no index has, so that the planner picks the index that skips history.
  const place = sql<string>`"type" || "id"`;
  const rows = await tx.db
    .selectFrom('records')
    .select(['type', 'id', place.as('place')])
    .where('householdId', '=', household.id)
    .where('type', 'in', typesLinkingTo('membership'))
    .where('isHistory', '=', 0)
    .where('data', 'is not', null)
    .where(place, '>', after)
    .where('data', 'like', `%${userId}%`)
    .orderBy(place)
    .limit(limit)
    .execute();
  await changeEach(batch, rows, (draft, { type, id }) => {
    const buzz = type === 'buzz' ? draft.require(type, id) : null;
    // The buzz's text is about to be erased, so nobody could tell what it asks for.
    if (erase && buzz?.senderId === userId) lapseBuzz(draft, buzz);
    else detachOne(draft, { type, id }, 'membership', userId);
  });
  return { count: rows.length, after: rows.at(-1)?.place };
});

/** Erases the member's buzz titles from costs. It must run before `forgetAuthor`, which erases the titles to look for. */
export const eraseCopiedTitles: Step = batch =>
  walkRecords(batch, async rows => {
    const linked = rows.flatMap(({ type, id, data }) => {
      const buzzId =
        type === 'cost' && data && (JSON.parse(data) as Cost).buzzId;
      return buzzId ? [{ type, id, buzzId }] : [];
    });
    await batch.household.preload(linked.map(cost => cost.buzzId));
    await changeEach(batch, linked, (draft, { id }) =>
      eraseCopiedTitle(draft, id, batch.userId),
    );
  });

/** Takes a deleted account's id out of every record and tombstone. A data deletion request also erases what they wrote. */
export const forgetAuthor: Step = batch => {
  const { userId, erase } = batch;
  return walkRecords(batch, rows =>
    changeEach(
      batch,
      rows.filter(
        row => row.deletedBy === userId || row.data?.includes(userId),
      ),
      (draft, { type, id, data }) => {
        const tombstone = draft.tombstone(type, id);
        if (tombstone?.deletedBy === userId)
          draft.saveTombstone({ ...tombstone, deletedBy: undefined });
        if (!data) return;
        // `handOnWork` has done this for the live records.
        if (tombstone) detachOne(draft, { type, id }, 'membership', userId);
        anonymise(draft, type, id, userId);
        if (erase) eraseIfOwn(draft, type, id, userId);
      },
    ),
  );
};

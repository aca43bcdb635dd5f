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
import { type RecordRow, recordsSince } from '../../records/recordsSince';
import {
  type Batch,
  NOTHING_LEFT,
  type Progress,
  type Step,
  whileAway,
} from './step';

type Address = Pick<RecordRow, 'type' | 'id'>;

async function changeEach<Row extends Address>(
  batch: Batch,
  rows: Row[],
  rule: (draft: Draft, row: Row) => void,
): Promise<void> {
  await batch.household.preload(rows.map(row => row.id));
  await batch.household.run({ userId: batch.userId, timeZone: 'UTC' }, draft =>
    rows.forEach(row => rule(draft, row)),
  );
}

/** A record that changes meanwhile moves to the end, so none is missed. */
async function walkRecords(
  { tx, household, after, limit }: Batch,
  visit: (rows: RecordRow[]) => Promise<void>,
): Promise<Progress> {
  if (household.members.length === 0) return NOTHING_LEFT;
  const rows = await recordsSince(tx, {
    householdId: household.id,
    since: Number(after ?? 0),
    limit,
  });
  await visit(rows);
  return { count: rows.length, after: rows.at(-1)?.stamp.toString() };
}

export const handOnWork: Step = whileAway(async batch => {
  const { tx, household, userId, erase, after = '', limit } = batch;
  if (household.members.length === 0) return NOTHING_LEFT;
  // No index has this order, which keeps the query to the one that leaves history out.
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
    // A task that nobody can read any more is no task.
    if (erase && buzz?.senderId === userId) lapseBuzz(draft, buzz);
    else detachOne(draft, { type, id }, 'membership', userId);
  });
  return { count: rows.length, after: rows.at(-1)?.place };
});

/** Comes before `forgetAuthor`, which takes the titles away. */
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

export const forgetAuthor: Step = batch => {
  const { userId, erase } = batch;
  return walkRecords(batch, rows =>
    changeEach(
      batch,
      rows.filter(row => row.data?.includes(userId)),
      (draft, { type, id }) => {
        anonymise(draft, type, id, userId);
        if (erase) eraseIfOwn(draft, type, id, userId);
      },
    ),
  );
};

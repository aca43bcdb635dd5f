import { randomBytes } from 'node:crypto';
import type { Membership } from '@household/core/models/records';
import { sql } from 'kysely';
import { hashToken } from '../../../http/sessions';
import type { Connection, Transaction } from '../../../database/database';
import { prepared } from '../../../database/prepared';

/** A valid topic, with the member whom it belongs to. */
export interface Subscription {
  topic: string;
  topicHash: string;
  member: Membership;
  /** Whether the member is signed in to the installed Android app. */
  opensAppLinks: boolean;
  connectedAt: number | null;
  /** Whether the member has tapped a test alert that was sent to this topic. */
  isTested: boolean;
  stamp: number;
}

const takeStamp = prepared(
  (db, { userId, now }: { userId: string; now: number }) =>
    db
      .updateTable('phoneAlerts')
      .set({
        stamp: sql`case when stamp < ${now} then ${now} else stamp + 1 end`,
      })
      .where('userId', '=', userId)
      .returning('stamp'),
);

const topicByHash = prepared((db, { topicHash }: { topicHash: string }) =>
  db
    .selectFrom('phoneAlerts')
    .innerJoin('records', join =>
      join
        .onRef('records.id', '=', 'phoneAlerts.userId')
        .on('records.type', '=', 'membership'),
    )
    .select(row => [
      'connectedAt',
      'testedAt',
      'phoneAlerts.stamp',
      'records.data as member',
      row
        .selectFrom('sessions')
        .select(({ fn }) => fn.max('opensAppLinks').as('any'))
        .whereRef('sessions.userId', '=', 'phoneAlerts.userId')
        .as('opensAppLinks'),
    ])
    .where('topicHash', '=', topicHash)
    .where('records.data', 'is not', null),
);

/**
 * Returns the stamp for a member's next alert, or null if their alerts are off. Stamps are strictly
 * increasing timestamps.
 */
export async function nextAlertStamp(
  tx: Transaction,
  userId: string,
  now: number,
): Promise<number | null> {
  return (await takeStamp(tx, { userId, now }))[0]?.stamp ?? null;
}

export async function findSubscription(
  connection: Connection,
  topic: string,
): Promise<Subscription | null> {
  const topicHash = hashToken(topic);
  const [row] = await topicByHash(connection, { topicHash });
  if (!row?.member) return null;
  return {
    topic,
    topicHash,
    member: JSON.parse(row.member) as Membership,
    opensAppLinks: row.opensAppLinks === 1,
    connectedAt: row.connectedAt,
    isTested: row.testedAt !== null,
    stamp: row.stamp,
  };
}

/** Returns a new secret topic and revokes the member's previous one. Only the topic's hash is stored. */
export async function replaceTopic(
  tx: Transaction,
  userId: string,
  now: number,
): Promise<string> {
  const topic = randomBytes(16).toString('hex');
  const fresh = {
    topicHash: hashToken(topic),
    connectedAt: null,
    testedAt: null,
  };
  await tx.db
    .insertInto('phoneAlerts')
    .values({ userId, stamp: now, ...fresh })
    .onConflict(row => row.column('userId').doUpdateSet(fresh))
    .execute();
  await tx.signal({ kind: 'accessChanged', userId });
  return topic;
}

export async function endPhoneAlerts(
  tx: Transaction,
  userId: string,
): Promise<void> {
  await tx.db.deleteFrom('phoneAlerts').where('userId', '=', userId).execute();
  await tx.signal({ kind: 'accessChanged', userId });
}

export async function recordConnection(
  { db }: Transaction,
  topicHash: string,
  now: number,
): Promise<void> {
  await db
    .updateTable('phoneAlerts')
    .set({ connectedAt: now })
    .where('topicHash', '=', topicHash)
    .execute();
}

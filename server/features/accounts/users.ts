import { randomUUID } from 'node:crypto';
import type { Account } from '@household/core/models/accounts';
import type { Connection, Transaction } from '../../database/database';
import { signInAgain } from '../../http/sessions';

export async function findOrCreateUser(
  { db }: Transaction,
  email: string,
  now: number,
): Promise<string> {
  const { id } = await db
    .insertInto('users')
    .values({
      id: randomUUID(),
      email,
      displayName: email.slice(0, email.indexOf('@')).slice(0, 40),
      timeZone: 'UTC',
      emailFallback: 1,
      createdAt: now,
    })
    .onConflict(row => row.column('email').doUpdateSet({ email }))
    .returning('id')
    .executeTakeFirstOrThrow();
  return id;
}

export async function readAccount(
  { db }: Connection,
  userId: string,
): Promise<Account> {
  const { householdId, emailFallback, createdAt, ...user } = await db
    .selectFrom('users')
    .selectAll()
    .where('id', '=', userId)
    .executeTakeFirstOrThrow(signInAgain);
  const sessions = await db
    .selectFrom('sessions')
    .select('deviceToken')
    .distinct()
    .where('userId', '=', userId)
    .execute();
  return {
    householdId,
    user: {
      ...user,
      emailFallback: emailFallback === 1,
      createdAt: new Date(createdAt).toISOString(),
      pushTokens: sessions.flatMap(({ deviceToken }) => deviceToken ?? []),
    },
  };
}

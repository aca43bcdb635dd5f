import { randomUUID } from 'node:crypto';
import type { Account } from '@household/core/models/accounts';
import type { FastifyRequest } from 'fastify';
import type { Connection, Transaction } from '../../database/database';
import { signInAgain } from '../../http/sessions';
import type { Settings } from '../../system/settings';
import { mayStartHousehold } from '../households/signUpPolicy';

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
): Promise<Pick<Account, 'user' | 'householdId'>> {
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

/** Returns the account as the API shows it, with what this server allows the user to do. */
export async function accountReply(
  connection: Connection,
  settings: Settings,
  request: FastifyRequest,
  userId: string,
): Promise<Account> {
  const account = await readAccount(connection, userId);
  return {
    ...account,
    mayStartHousehold: mayStartHousehold(settings, request, account.user.email),
    backupDays: settings.BACKUP_DAYS,
  };
}

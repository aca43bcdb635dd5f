import type { Reach } from '@household/core/models/notifications';
import { DAY, isWithin } from '@household/core/models/time';
import type { Services } from '../../services/services';

const instantOf = (time?: number | null): string | null =>
  time ? new Date(time).toISOString() : null;

export async function readReach(
  { database, mailer, now }: Services,
  userId: string,
): Promise<Reach> {
  const row = await database.db
    .selectFrom('users')
    .leftJoin('phoneAlerts', 'phoneAlerts.userId', 'users.id')
    .select([
      'emailFallback',
      'emailRefusedAt',
      'topicHash',
      'connectedAt',
      'testedAt',
    ])
    .where('users.id', '=', userId)
    .executeTakeFirst();
  const listening = isWithin(DAY, row?.connectedAt ?? 0, now())
    ? 'on'
    : 'waiting';
  const email = row?.emailFallback ? 'on' : 'off';
  return {
    phoneAlerts: row?.topicHash ? listening : 'off',
    phoneTested: Boolean(row?.testedAt),
    phoneConnectedAt: instantOf(row?.connectedAt),
    email: mailer ? email : 'unavailable',
    emailRefusedAt: instantOf(row?.emailRefusedAt),
  };
}

import type { Kysely } from 'kysely';
import type { Tables } from '../../tables';

export default async function phoneAlerts(db: Kysely<Tables>): Promise<void> {
  const { schema } = db;
  const steps = [
    schema
      .createTable('phoneAlerts')
      .addColumn('userId', 'text', column => column.notNull().primaryKey())
      .addColumn('topicHash', 'text', column => column.notNull().unique())
      .addColumn('stamp', 'bigint', column => column.notNull())
      .addColumn('connectedAt', 'bigint'),
    schema.alterTable('sessions').addColumn('opensAppLinks', 'integer'),
    ...['alertStamp', 'alertedAt', 'toldAt'].map(name =>
      schema.alterTable('notifications').addColumn(name, 'bigint'),
    ),
    db
      .updateTable('notifications')
      .set(row => ({ toldAt: row.ref('createdAt') }))
      .where(row =>
        row.or([row('confirmedAt', 'is not', null), row('emailTries', '>', 0)]),
      ),
    schema
      .createIndex('notificationsByRecord')
      .on('notifications')
      .column('recordId'),
    schema
      .createIndex('notificationsToAlert')
      .on('notifications')
      .columns(['userId', 'alertStamp'])
      .where('alertStamp', 'is not', null),
  ];
  for (const step of steps) await step.execute();
}

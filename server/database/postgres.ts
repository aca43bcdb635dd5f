import { EventEmitter } from 'node:events';
import { SECOND } from '@household/core/models/time';
import { CompiledQuery, Kysely, PostgresDialect, sql } from 'kysely';
import pg from 'pg';
import type { Logger } from 'pino';
import type { Connection, Database, Signal } from './database';
import { SetupError } from '../system/settings';
import type { Tables } from './tables';

const CHANNEL = 'household_signals';
const LISTEN = `listen ${CHANNEL}`;

// Stamps and times are bigint columns, and all fit a double.
pg.types.setTypeParser(pg.types.builtins.INT8, Number);

/** The pg driver's own connection errors have no code, so they are recognised by their messages. */
const LOST_CONNECTION = /Connection terminated|not queryable|timeout exceeded/;
/**
 * PostgreSQL's error codes for a broken connection, a shutdown and too many connections, followed by
 * the operating system's network errors.
 */
const LOST_CODES =
  /^(08...|57P0.|53300|25P03|ECONN\w+|EPIPE|ETIMEDOUT|E(HOST|NET)UNREACH)$/;

export function isLostConnection(error: Error & { code?: string }): boolean {
  return error.code
    ? LOST_CODES.test(error.code)
    : LOST_CONNECTION.test(error.message);
}

async function notify(db: Kysely<Tables>, signal: Signal): Promise<void> {
  await sql`select pg_notify(${CHANNEL}, ${JSON.stringify(signal)})`.execute(
    db,
  );
}

function executeOn(db: Kysely<Tables>): Connection['execute'] {
  return async <Row>(text: string, parameters: unknown[]) =>
    (await db.executeQuery<Row>(CompiledQuery.raw(text, parameters))).rows;
}

/** Listens for signals on a dedicated connection, and reconnects until it is stopped. */
async function listen(
  config: pg.ClientConfig,
  onSignal: (signal: Signal) => void,
): Promise<() => Promise<void>> {
  let client: pg.Client;
  let retry: NodeJS.Timeout | undefined;
  let listening = false;

  async function connect(): Promise<void> {
    client = new pg.Client(config);
    client.on('notification', ({ payload }) => {
      if (payload) onSignal(JSON.parse(payload) as Signal);
    });
    // Every error is followed by 'end', which reconnects.
    client.on('error', () => undefined);
    client.once('end', () => {
      if (!listening) return;
      retry = setTimeout(() => {
        connect().then(
          () => onSignal({ kind: 'signalsMissed' }),
          () => client.end(),
        );
      }, SECOND);
    });
    await client.connect();
    await client.query(LISTEN);
  }

  await connect();
  listening = true;
  return async () => {
    listening = false;
    clearTimeout(retry);
    await client.end();
  };
}

/**
 * Throws if another process is using this database. Each process holds one LISTEN connection, so those
 * are counted.
 */
export async function requireSoleUse({ db }: Database): Promise<void> {
  const { rows } =
    await sql`select 1 from pg_stat_activity where datname = current_database() and query = ${LISTEN}`.execute(
      db,
    );
  if (rows.length <= 1) return;
  throw new SetupError(
    'The database at DATABASE_URL is in use by a running server. Stop that first.',
  );
}

export async function openPostgres(
  connectionString: string,
  log: Logger,
): Promise<Database> {
  const config = {
    connectionString,
    connectionTimeoutMillis: 5 * SECOND,
    keepAlive: true,
    keepAliveInitialDelayMillis: 10 * SECOND,
    application_name: 'household-chore-list',
    // Frees the locks of a process that froze, or whose machine vanished, in the middle of a write.
    idle_in_transaction_session_timeout: 60 * SECOND,
  };
  const signals = new EventEmitter<{ signal: [Signal] }>();
  const stopListening = await listen(config, signal =>
    signals.emit('signal', signal),
  );
  const pool = new pg.Pool(config);
  // Without a listener, a dropped connection would end the process, whether it is idle or in use.
  pool.on('error', () => undefined);
  pool.on('connect', client =>
    client.on('error', error =>
      log.warn({ err: error }, 'A database connection dropped'),
    ),
  );
  const db = new Kysely<Tables>({ dialect: new PostgresDialect({ pool }) });
  const { rows } = await pool.query('show server_encoding');
  if (!['UTF8', 'SQL_ASCII'].includes(rows[0].server_encoding)) {
    throw new SetupError(
      'The database at DATABASE_URL cannot hold all that people type. Create it with the encoding UTF8.',
    );
  }

  return {
    dialect: 'postgres',
    db,
    execute: executeOn(db),
    async write(job) {
      const tasks: (() => void)[] = [];
      const value = await db.transaction().execute(trx =>
        job({
          dialect: 'postgres',
          db: trx,
          execute: executeOn(trx),
          async lock(name) {
            await sql`select pg_advisory_xact_lock(hashtextextended(${name}, 0))`.execute(
              trx,
            );
          },
          hasRoom: true,
          afterCommit: task => tasks.push(task),
          signal: signal => notify(trx, signal),
        }),
      );
      tasks.forEach(task => task());
      return value;
    },
    signal: signal => notify(db, signal),
    truncateWal: () => Promise.resolve(true),
    onSignal: listener => signals.on('signal', listener),
    async close() {
      await stopListening();
      await db.destroy();
    },
  };
}

import { mapValues } from 'es-toolkit/object/mapValues';
import type { Compilable, CompiledQuery, Kysely } from 'kysely';
import type { Connection } from './database';
import type { Tables } from './tables';

/** The prefix of the placeholders that stand in for real values while a query is compiled. */
const MARK = '\0';

interface Plan {
  sql: string;
  /**
   * For each SQL parameter: the name of the value that fills it, or else the constant that the query
   * was written with.
   */
  slots: { name: string | false; fixed: unknown }[];
}

function planOf({ sql, parameters }: CompiledQuery): Plan {
  const slots = parameters.map(fixed => ({
    name: typeof fixed === 'string' && fixed[0] === MARK && fixed.slice(1),
    fixed,
  }));
  return { sql, slots };
}

/**
 * Compiles a Kysely query once, and reuses the SQL with new values. It is worth it only on hot paths,
 * such as sending a buzz or syncing. Every call must pass the same keys. `build` receives
 * placeholders, so it must pass the values straight to the query, and not branch or compute on them.
 */
export function prepared<Values extends object, Row>(
  build: (db: Kysely<Tables>, values: Values) => Compilable<Row>,
): (connection: Connection, values: Values) => Promise<Row[]> {
  const compiled: Partial<Record<Connection['dialect'], Plan>> = {};
  return async (connection, values) => {
    const { db, dialect } = connection;
    compiled[dialect] ??= planOf(
      build(
        db,
        mapValues(values, (_value, name) => MARK + String(name)) as Values,
      ).compile(),
    );
    const { sql, slots } = compiled[dialect];
    return connection.execute<Row>(
      sql,
      slots.map(({ name, fixed }) =>
        name ? values[name as keyof Values] : fixed,
      ),
    );
  };
}
